import { Button, Card, Skeleton, Stack } from "@mantine/core";
import { NotebookPen } from "lucide-react";

import { EmptyState } from "#web/ui/EmptyState.tsx";
import { Loaded } from "#web/ui/Loaded.tsx";

import { NoteCard } from "./NoteCard.tsx";
import { NoteEditor } from "./NoteEditor.tsx";
import { useNotes } from "./use-notes.ts";

export function Notes({ investorId }: { investorId: string }) {
  const query = useNotes(investorId);
  return (
    <Stack maw={740}>
      <NoteEditor investorId={investorId} />
      <Loaded query={query} skeleton={<Skeleton h={120} radius="lg" />}>
        {({ notes }) =>
          notes.length > 0 ? (
            notes.map((note) => <NoteCard key={note.id} note={note} />)
          ) : (
            <Card>
              <EmptyState icon={NotebookPen} title="No notes yet">
                Add a note after a call or a meeting, so that your team knows where things stand.
              </EmptyState>
            </Card>
          )
        }
      </Loaded>
      {query.hasNextPage && (
        <Button variant="default" loading={query.isFetchingNextPage} onClick={() => void query.fetchNextPage()}>
          Show older notes
        </Button>
      )}
    </Stack>
  );
}
