import { useSessionStorage } from "@mantine/hooks";
import { useIsMutating, useMutation } from "@tanstack/react-query";

import { useUser } from "#web/features/auth/public.ts";
import { api } from "#web/lib/api.ts";

export const NO_DRAFT = { isOpen: false, content: "", isShownToClients: false };

/** The user's unsent note on an investor. All callers with the same `investorId` share its state. */
export function useNoteDraft(investorId: string) {
  const user = useUser();
  const key = `note-draft/${user.groupUuid}/${user.id}/${investorId}`;
  // The browser's tab keeps the draft, so that it outlives a change of page, a reload and a lapsed sign-in.
  const [draft, setDraft] = useSessionStorage({ key, defaultValue: NO_DRAFT, getInitialValueInEffect: false });
  const isPending = useIsMutating({ mutationKey: [key] }) > 0;
  const { mutate: addNote } = useMutation(
    api.notes.add.mutationOptions({
      mutationKey: [key],
      meta: {
        failure: "A problem occurred and the note could not be saved.",
        outdates: [api.notes.key(), api.timeline.key()],
      },
      onSuccess: () => setDraft(NO_DRAFT),
    }),
  );

  /** Does nothing if the draft is blank or is being sent. */
  function submitDraft(onSuccess?: () => void): void {
    const { content, isShownToClients } = draft;
    if (content.trim() && !isPending) addNote({ uuid: investorId, content, isShownToClients }, { onSuccess });
  }

  return { draft, setDraft, submitDraft, isPending };
}
