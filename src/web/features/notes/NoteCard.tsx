import { ActionIcon, Avatar, Card, Group, Text } from "@mantine/core";
import { useDisclosure } from "@mantine/hooks";
import { useMutation } from "@tanstack/react-query";
import { Trash2 } from "lucide-react";

import type { Note } from "#shared/api/notes.ts";
import { formatDate } from "#shared/rules/dates.ts";
import { formatNoteAuthor } from "#shared/rules/note-author.ts";
import { api } from "#web/lib/api.ts";
import { FormDialog } from "#web/ui/Dialog.tsx";

export function NoteCard({ note }: { note: Note }) {
  const { user, timestamp, content, isShownToClients, canDelete } = note;
  const [isDeleting, { open, close }] = useDisclosure();
  return (
    <Card component="article">
      <Group gap="sm" wrap="nowrap" mb="sm">
        <Avatar name={user.name} color={user.isStaff ? "teal" : "brand"} size={34} aria-hidden />
        <div>
          <Text fw={600}>{formatNoteAuthor(user)}</Text>
          <Text size="xs" c="dimmed">
            <time dateTime={timestamp}>{formatDate(timestamp)}</time>
            {isShownToClients && " · Shown to all clients"}
          </Text>
        </div>
        {canDelete && (
          <ActionIcon variant="subtle" color="gray" ml="auto" aria-label="Delete note" onClick={open}>
            <Trash2 size={16} aria-hidden />
          </ActionIcon>
        )}
      </Group>
      <Text style={{ whiteSpace: "pre-wrap" }}>{content}</Text>
      {isDeleting && <DeleteNoteDialog note={note} onClose={close} />}
    </Card>
  );
}

function DeleteNoteDialog({ note, onClose }: { note: Note; onClose: () => void }) {
  const { mutate, isPending } = useMutation(
    api.notes.remove.mutationOptions({
      meta: {
        success: "Note has been deleted.",
        failure: "A problem occurred. Please try again.",
        outdates: [api.notes.key(), api.timeline.key()],
      },
    }),
  );
  return (
    <FormDialog
      title="Delete note"
      submitLabel="Delete"
      isDestructive
      isPending={isPending}
      onClose={onClose}
      onSubmit={() => mutate({ uuid: note.investorUuid, noteId: note.id })}
    >
      <Text>Are you sure you want to delete this message?</Text>
      <Text c="dimmed" lineClamp={3} style={{ overflowWrap: "anywhere" }}>
        {note.content}
      </Text>
    </FormDialog>
  );
}
