import { Anchor, Button, Stack, Text } from "@mantine/core";
import { useDebouncedState, useDisclosure } from "@mantine/hooks";
import { keepPreviousData, useQuery } from "@tanstack/react-query";
import { Link } from "@tanstack/react-router";
import { Merge } from "lucide-react";

import { LIMITS } from "#shared/rules/limits.ts";
import { RecordFacts } from "#web/features/editor/public.ts";
import { api } from "#web/lib/api.ts";
import { Dialog } from "#web/ui/Dialog.tsx";
import { Loaded } from "#web/ui/Loaded.tsx";
import { SearchField } from "#web/ui/SearchField.tsx";

import { mergePath } from "./merge-path.ts";

/** Leads to a merge with any other investor, for duplicates too unlike to be suggested. */
export function MergeWith({ id }: { id: string }) {
  const [isOpen, { open, close }] = useDisclosure();
  return (
    <>
      <Button variant="default" leftSection={<Merge size={15} aria-hidden />} onClick={open}>
        Merge
      </Button>
      {isOpen && <ChooseDialog id={id} onClose={close} />}
    </>
  );
}

function ChooseDialog({ id, onClose }: { id: string; onClose: () => void }) {
  const [search, setSearch] = useDebouncedState("", 300);
  return (
    <Dialog title="Find its duplicate" onClose={onClose}>
      <Stack mih={240}>
        <SearchField
          label="Name or alias"
          description="You compare the two before anything is merged."
          maxLength={LIMITS.keywordLength}
          data-autofocus
          onChange={({ target }) => setSearch(target.value.trim())}
        />
        {search && <Candidates id={id} search={search} />}
      </Stack>
    </Dialog>
  );
}

function Candidates({ id, search }: { id: string; search: string }) {
  const others = useQuery(
    api.editor.list.queryOptions({
      input: { search, limit: 8 },
      select: ({ investors }) => investors.filter((other) => other.id !== id),
      placeholderData: keepPreviousData,
    }),
  );
  if (others.data?.length === 0) return <Text c="dimmed">No other investor matches. Try fewer words.</Text>;
  return (
    <Loaded query={others}>
      {(found) =>
        found.map((other) => (
          <div key={other.id}>
            <Anchor component={Link} to={mergePath({ id }, other)} fw={500}>
              {other.name}
            </Anchor>
            <RecordFacts record={other} />
          </div>
        ))
      }
    </Loaded>
  );
}
