import { Stack } from "@mantine/core";
import { useDebouncedState } from "@mantine/hooks";
import { keepPreviousData, useQuery } from "@tanstack/react-query";

import type { Invitee } from "#shared/api/fund-access.ts";
import { LIMITS } from "#shared/rules/limits.ts";
import { useManagerPath } from "#web/features/funds/public.ts";
import { api } from "#web/lib/api.ts";
import { Dialog } from "#web/ui/Dialog.tsx";
import { Loaded } from "#web/ui/Loaded.tsx";
import { OptionList } from "#web/ui/OptionList.tsx";
import { SearchField } from "#web/ui/SearchField.tsx";

import { useLinkGuest } from "./queries.ts";

const DEBOUNCE_MS = 200;

const toOption = ({ id, name, organisation, email }: Invitee) => ({
  id,
  label: name,
  description: [organisation, email].filter(Boolean).join(" · "),
});

export function LinkGuestDialog({ investorId, onClose }: { investorId: string; onClose: () => void }) {
  const [search, setSearch] = useDebouncedState("", DEBOUNCE_MS);
  const { mutate: linkGuest, isPending } = useLinkGuest(onClose);
  const query = useQuery(
    api.fundAccess.suggestInvitees.queryOptions({
      input: { ...useManagerPath(), search },
      placeholderData: keepPreviousData,
    }),
  );

  return (
    <Dialog title="Link a guest" onClose={onClose}>
      <Stack mih={320} gap="sm">
        <SearchField
          label="Name, organisation or email"
          maxLength={LIMITS.nameLength}
          data-autofocus
          onChange={({ target }) => setSearch(target.value)}
        />
        <Loaded query={query}>
          {({ invitees }) => (
            <OptionList
              label="Matching guests"
              options={invitees.map(toOption)}
              emptyText="No guest of your Deal Room matches. Try fewer words, or invite the person."
              isDisabled={isPending}
              onSelect={(guestId) => linkGuest({ investorId, guestId })}
            />
          )}
        </Loaded>
      </Stack>
    </Dialog>
  );
}
