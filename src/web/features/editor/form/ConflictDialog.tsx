import { Stack, Text, Title } from "@mantine/core";
import { useSet } from "@mantine/hooks";

import type { InvestorRecord } from "#shared/api/editor.ts";
import { FormDialog } from "#web/ui/Dialog.tsx";

import { Changes } from "../Changes.tsx";
import { SideBySide } from "../SideBySide.tsx";
import { combine } from "./combine.ts";
import type { Draft } from "./draft.ts";

interface ConflictDialogProps {
  opened: InvestorRecord;
  draft: Draft;
  saved: InvestorRecord;
  onSettle: (draft: Draft) => void;
  onClose: () => void;
}

export function ConflictDialog({ opened, draft, saved, onSettle, onClose }: ConflictDialogProps) {
  const { adopted, clashes, unitOf, settle } = combine(opened, draft, saved);
  const yielded = useSet<string>();

  return (
    <FormDialog
      title="Someone else saved first"
      size={800}
      submitLabel="Combine and review"
      isPending={false}
      onSubmit={() => onSettle(settle([...yielded]))}
      onClose={onClose}
    >
      <Text>
        {opened.name} was {saved.id === opened.id ? "changed" : `merged into ${saved.name}`} while you were editing, so
        your changes are not saved yet. Combine the two, then save again.
      </Text>
      {clashes.length > 0 && (
        <Stack gap="xs">
          <Title order={3}>You both changed</Title>
          <SideBySide
            titles={["Yours", "Theirs"]}
            differences={clashes}
            isTaken={(path) => yielded.has(unitOf(path))}
            onChange={(path, isTaken) => (isTaken ? yielded.add(unitOf(path)) : yielded.delete(unitOf(path)))}
          />
        </Stack>
      )}
      {adopted.length > 0 && (
        <Stack gap="xs">
          <Title order={3}>Their changes that will be kept</Title>
          <Changes differences={adopted} />
        </Stack>
      )}
    </FormDialog>
  );
}
