import { Button, Card, Checkbox, Group, Text, Textarea } from "@mantine/core";
import { Plus, X } from "lucide-react";
import { useRef, useState } from "react";

import { newNote } from "#shared/api/notes.ts";
import { useUser } from "#web/features/auth/public.ts";
import { Form } from "#web/ui/Form.tsx";

import { NO_DRAFT, useNoteDraft } from "./use-note-draft.ts";

export function NoteEditor({ investorId }: { investorId: string }) {
  const user = useUser();
  const { draft, setDraft, submitDraft, isPending } = useNoteDraft(investorId);
  const { isOpen, ...note } = draft;
  // A draft that is merely shown again must not take the focus from the tabs.
  const [wasToggled, setToggled] = useState(false);
  const toggleButton = useRef<HTMLButtonElement>(null);
  const problem = newNote.safeParse(note).error?.issues[0]?.message;
  const Icon = isOpen ? X : Plus;

  function toggle(): void {
    setToggled(true);
    setDraft({ ...NO_DRAFT, isOpen: !isOpen });
  }

  return (
    <>
      <Group justify="space-between" wrap="nowrap">
        <Text c="dimmed" miw={0}>
          {note.isShownToClients ? "All clients will see this note." : `Only ${user.groupName} sees your notes.`}
        </Text>
        <Button
          ref={toggleButton}
          variant="default"
          flex="none"
          leftSection={<Icon size={15} aria-hidden />}
          onClick={toggle}
        >
          {isOpen ? "Discard note" : "Add a note"}
        </Button>
      </Group>
      {isOpen && (
        <Card>
          <Form onSubmit={() => submitDraft(() => toggleButton.current?.focus())}>
            <Textarea
              label="Your note"
              autosize
              minRows={4}
              maxRows={16}
              autoFocus={wasToggled}
              readOnly={isPending}
              value={note.content}
              error={note.content.trim() && problem}
              onChange={({ target }) => setDraft({ isOpen, ...note, content: target.value })}
            />
            <Group>
              {user.isStaff && (
                <Checkbox
                  label="Show to all clients"
                  checked={note.isShownToClients}
                  onChange={({ target }) => setDraft({ isOpen, ...note, isShownToClients: target.checked })}
                />
              )}
              <Button type="submit" ml="auto" disabled={problem !== undefined} loading={isPending}>
                Add
              </Button>
            </Group>
          </Form>
        </Card>
      )}
    </>
  );
}
