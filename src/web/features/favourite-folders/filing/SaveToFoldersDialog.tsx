import { Checkbox, Stack } from "@mantine/core";
import { useState } from "react";

import { api } from "#web/lib/api.ts";

import { useEntriesOf } from "../queries.ts";
import { FolderChoiceDialog, labelsOf, useWritableFolders } from "./FolderChoiceDialog.tsx";
import { useFiling } from "./use-filing.ts";

/** A row of the list has no contacts, and saving it leaves the earlier choices of them alone. */
export interface FiledInvestor {
  id: string;
  firmName: string;
  contacts?: { id: string; name: string; jobTitle: string | null }[];
}

export function SaveToFoldersDialog({ investor, onClose }: { investor: FiledInvestor; onClose: () => void }) {
  const { id: uuid, firmName, contacts = [] } = investor;
  const [folders, entries] = [useWritableFolders(), useEntriesOf(uuid)];
  // Only what the user touches is held and sent, so that a colleague's change in the meantime stays.
  const [ticks, setTicks] = useState<Partial<Record<string, boolean>>>({});
  const [chosen, setChosen] = useState<Record<string, string[]>>({});

  const entryIn = (id: string) => entries.data?.find(({ folderId }) => folderId === id);
  const isTicked = (id: string) => ticks[id] ?? !!entryIn(id);
  const ids = folders.data?.map(({ id }) => id) ?? [];
  const folderIds = ids.filter((id) => isTicked(id) && (id in ticks || id in chosen));
  const removeFrom = ids.filter((id) => !isTicked(id) && entryIn(id));

  const { mutate, isPending } = useFiling(async () => {
    await api.favouriteFolders.file.call({ uuid, folderIds, removeFrom, contacts: chosen });
    return "Updated your favourites.";
  }, onClose);

  return (
    <FolderChoiceDialog
      title="Save to your favourites"
      subject={firmName}
      folders={entries.data ? folders : entries}
      canSubmit={ids.some((id) => isTicked(id) || entryIn(id))}
      isPending={isPending}
      onCreated={(id) => setTicks({ ...ticks, [id]: true })}
      onSubmit={folderIds.length + removeFrom.length > 0 ? mutate : onClose}
      onClose={onClose}
    >
      {(folder) => (
        <div key={folder.id}>
          <Checkbox
            {...labelsOf(folder)}
            checked={isTicked(folder.id)}
            onChange={({ target }) => setTicks({ ...ticks, [folder.id]: target.checked })}
          />
          {isTicked(folder.id) && contacts.length > 0 && (
            <Checkbox.Group
              label="Contacts"
              labelProps={{ className: "eyebrow" }}
              description="With none ticked, an export lists them all."
              mt={6}
              ml={28}
              value={
                chosen[folder.id] ??
                entryIn(folder.id)?.contactIds.filter((id) => contacts.some((contact) => contact.id === id)) ??
                []
              }
              onChange={(contactIds) => setChosen({ ...chosen, [folder.id]: contactIds })}
            >
              <Stack gap={6} mt="xs">
                {contacts.map(({ id, name, jobTitle }) => (
                  <Checkbox key={id} value={id} label={name} description={jobTitle} />
                ))}
              </Stack>
            </Checkbox.Group>
          )}
        </div>
      )}
    </FolderChoiceDialog>
  );
}
