import { Button, CloseButton, Group, Stack, Text } from "@mantine/core";
import { type ReactNode, useState } from "react";

import type { SearchQuery } from "#shared/api/search.ts";
import { countOf, formatCount } from "#shared/rules/amounts.ts";
import { api } from "#web/lib/api.ts";
import { onDemand } from "#web/lib/on-demand.tsx";

import { useFolder } from "../queries.ts";
import { useFiling } from "./use-filing.ts";

const AddToFolderDialog = onDemand(async () => (await import("./AddToFolderDialog.tsx")).AddToFolderDialog);

interface FilingBarProps {
  query: SearchQuery;
  total: number;
  tickedIds: string[];
  onDone: () => void;
  /** Controls that select many rows at once. */
  shortcuts: ReactNode;
  /** Additional actions on the selection. */
  children: ReactNode;
}

/** Files the ticked rows or, while none is ticked, the whole result. */
export function FilingBar({ query, total, tickedIds, onDone, shortcuts, children }: FilingBarProps) {
  const [isAdding, setIsAdding] = useState(false);
  const folder = useFolder(query.favouriteFolderId);
  const hasTicks = tickedIds.length > 0;
  return (
    <Stack gap={4} px="md" pt={6} pb="sm" bg="brand.0" style={{ borderBottom: "var(--line)" }}>
      <Group justify="space-between" wrap="nowrap">
        <Text role="status" fw={500}>
          {hasTicks ? `${formatCount(tickedIds.length)} ticked` : "Tick rows, or add the whole result"}
        </Text>
        <CloseButton aria-label="Stop ticking" mr={-6} onClick={onDone} />
      </Group>
      {shortcuts}
      <Group gap="xs">
        <Button size="xs" disabled={total === 0} onClick={() => setIsAdding(true)}>
          {hasTicks ? "Add to a folder" : `Add all ${formatCount(total)} to a folder`}
        </Button>
        {children}
        {hasTicks && folder && !folder.isReadOnly && <RemoveButton {...folder} investors={tickedIds} onDone={onDone} />}
      </Group>
      {isAdding && (
        <AddToFolderDialog
          investors={hasTicks ? tickedIds : query}
          count={tickedIds.length || total}
          onAdded={onDone}
          onClose={() => setIsAdding(false)}
        />
      )}
    </Stack>
  );
}

function RemoveButton({
  id,
  name,
  investors,
  onDone,
}: {
  id: string;
  name: string;
  investors: string[];
  onDone: () => void;
}) {
  const { mutate, isPending } = useFiling(async () => {
    const { removed } = await api.favouriteFolders.removeInvestors.call({ id, investors });
    return `Removed ${countOf(removed, "investor")} from ${name}.`;
  }, onDone);
  return (
    <Button size="xs" variant="default" c="red" loading={isPending} onClick={() => mutate()}>
      Remove from this folder
    </Button>
  );
}
