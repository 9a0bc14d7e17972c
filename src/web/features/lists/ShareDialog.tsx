import { Checkbox, Text } from "@mantine/core";
import { useMutation, type UseQueryResult } from "@tanstack/react-query";
import { useState } from "react";

import type { List } from "#shared/api/lists.ts";
import { countOf } from "#shared/rules/amounts.ts";
import { FormDialog } from "#web/ui/Dialog.tsx";
import { Loaded } from "#web/ui/Loaded.tsx";
import { SearchField } from "#web/ui/SearchField.tsx";

import type { ListDialogProps } from "./list-kind.ts";
import { visibilityOf } from "./ListFields.tsx";
import { OptionBox } from "./OptionBox.tsx";

interface Recipient {
  id: string;
  name: string;
  description?: string;
  hasIt: boolean;
}

interface ShareDialogProps extends ListDialogProps<List> {
  to: "user" | "client";
  recipients: UseQueryResult<Recipient[]>;
  send: (ids: string[]) => Promise<unknown>;
}

export function ShareDialog({ kind, list, to, recipients, send, onClose }: ShareDialogProps) {
  const [sought, setSought] = useState("");
  const [changes, setChanges] = useState<Partial<Record<string, boolean>>>({});
  const everyone = recipients.data ?? [];
  const isTicked = ({ id, hasIt }: Recipient) => changes[id] ?? hasIt;
  const ticked = everyone.filter(isTicked).map(({ id }) => id);
  const shown = everyone.filter(({ name, description = "" }) =>
    `${name} ${description}`.toLowerCase().includes(sought.trim().toLowerCase()),
  );
  const { mutate, isPending } = useMutation({
    mutationFn: () => send(ticked),
    meta: {
      success: ticked.length > 0 ? `Shared to selected ${to}s.` : `No longer shared to any ${to}.`,
      failure: "A problem occurred and the sharing could not be done.",
      outdates: kind.outdates,
    },
    onSuccess: onClose,
  });

  return (
    <FormDialog
      title={`Share ${kind.noun} to ${to}s`}
      submitLabel="Update sharing settings"
      canSubmit={ticked.length > 0 || everyone.some(({ hasIt }) => hasIt)}
      isPending={isPending}
      onSubmit={mutate}
      onClose={onClose}
    >
      <Text c="dimmed">
        Ticked {to}s can open “{list.name}”, but cannot change it.
        {visibilityOf(list) === "Draft" && " It is a Draft, so they will see it only once it is published."}
      </Text>
      <SearchField
        aria-label={`Find a ${to}`}
        placeholder={`Find a ${to}`}
        data-autofocus
        value={sought}
        onChange={({ target }) => setSought(target.value)}
        onKeyDown={(event) => event.key === "Enter" && event.preventDefault()}
      />
      <Loaded query={recipients}>
        {() => (
          <OptionBox label={`${countOf(ticked.length, to)} ticked`} whenEmpty={`No ${to} found`}>
            {shown.map((recipient) => (
              <Checkbox
                key={recipient.id}
                label={recipient.name}
                description={recipient.description}
                checked={isTicked(recipient)}
                onChange={({ target }) => setChanges({ ...changes, [recipient.id]: target.checked })}
              />
            ))}
          </OptionBox>
        )}
      </Loaded>
    </FormDialog>
  );
}
