import { Anchor, Badge, Button, Group, Stack, Text } from "@mantine/core";
import { useMutation } from "@tanstack/react-query";
import { Bookmark } from "lucide-react";
import { useState } from "react";

import { FollowSearchButton } from "#web/features/alerts/public.ts";
import { useSearch } from "#web/features/search/public.ts";
import { api } from "#web/lib/api.ts";
import { onDemand } from "#web/lib/on-demand.tsx";

import { outdates, useActiveSearch } from "./queries.ts";

const SaveSearchDialog = onDemand(async () => (await import("./SaveSearchDialog.tsx")).SaveSearchDialog);

/** Updates the active saved search if it is the user's to change, and otherwise saves a new one. */
export function SaveSearchButton({ label = "Save" }: { label?: string }) {
  const { query } = useSearch();
  const active = useActiveSearch();
  const [isNaming, setIsNaming] = useState(false);
  const update = useMutation(
    api.savedSearches.update.mutationOptions({
      meta: { success: "Updated the search.", failure: "A problem occurred. Please try again.", outdates },
    }),
  );
  const save = () =>
    active?.canManage ? update.mutate({ id: active.id, data: JSON.stringify(query) }) : setIsNaming(true);
  return (
    <>
      <Button px="sm" loading={update.isPending} onClick={save}>
        {label}
      </Button>
      {isNaming && <SaveSearchDialog onClose={() => setIsNaming(false)} />}
    </>
  );
}

/** Names the search that Save would update. */
export function ActiveSearch() {
  const { setSearch } = useSearch();
  const active = useActiveSearch();
  const [isNaming, setIsNaming] = useState(false);
  if (!active) return null;
  return (
    <Stack
      role="group"
      aria-label="Active search"
      gap={2}
      px="md"
      py={10}
      bg="brand.0"
      style={{ borderTop: "var(--line)" }}
    >
      <Group gap="xs" wrap="nowrap">
        <Bookmark size={16} color="var(--colour-action)" aria-hidden />
        <Text fw={500} flex={1} truncate title={active.name}>
          {active.name}
        </Text>
        {active.isChanged && <Badge color="yellow">Changed</Badge>}
        <FollowSearchButton search={active} />
      </Group>
      {active.isChanged && (
        <Group ml={24}>
          <Anchor component="button" size="xs" fw={600} py={4} onClick={() => setSearch({ query: active.query })}>
            Undo changes
          </Anchor>
          <Anchor component="button" size="xs" fw={600} py={4} onClick={() => setIsNaming(true)}>
            Save as new
          </Anchor>
        </Group>
      )}
      {isNaming && <SaveSearchDialog onClose={() => setIsNaming(false)} />}
    </Stack>
  );
}
