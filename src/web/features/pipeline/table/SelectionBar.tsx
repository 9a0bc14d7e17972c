import { Button, Group, Menu, Text } from "@mantine/core";
import { useDisclosure } from "@mantine/hooks";
import { ChevronDown } from "lucide-react";
import type { ReactNode } from "react";

import type { BatchUpdate } from "#shared/api/pipeline.ts";
import { STAGE_LABELS, STAGES } from "#shared/reference/stages.ts";
import { countOf, formatCount, formatExactAmount } from "#shared/rules/amounts.ts";
import { api } from "#web/lib/api.ts";
import { toast } from "#web/lib/toast.tsx";

import { useOwners, usePipelineMutation } from "../queries.ts";
import { RemoveCardsDialog } from "../RemoveCardsDialog.tsx";
import classes from "./SelectionBar.module.css";
import type { CardSelection } from "./use-card-selection.ts";

interface SelectionBarProps {
  selection: CardSelection;
  totalCount: number;
  totalAmount: number;
}

export function SelectionBar({ selection, totalCount, totalAmount }: SelectionBarProps) {
  const selectedCount = selection.selectedIds.size;
  return (
    <Group gap="xs" className={classes.bar} data-has-selection={selectedCount > 0}>
      <Text role="status" fw={500} className="figure">
        {selectedCount > 0
          ? `${formatCount(selectedCount)} selected`
          : `${countOf(totalCount, "investor")} · ${formatExactAmount(totalAmount)}`}
      </Text>
      {totalCount > 0 && (
        <Button size="xs" variant="subtle" onClick={selection.selectAll}>
          Select all {formatCount(totalCount)}
        </Button>
      )}
      {selectedCount > 0 && <BatchActions selection={selection} />}
    </Group>
  );
}

function BatchActions({ selection: { selectedIds, batch, clearSelection } }: { selection: CardSelection }) {
  const owners = useOwners();
  const [isRemoving, removeDialog] = useDisclosure();
  const subject = countOf(selectedIds.size, "investor");
  const { mutate: updateCards, isPending } = usePipelineMutation({
    mutationFn: (changes: BatchUpdate["changes"]) => api.pipeline.updateCards.call({ ...batch, changes }),
    onSuccess: () => toast("success", `Changed ${subject}.`),
    onSettled: clearSelection,
  });

  return (
    <>
      <Button size="xs" variant="subtle" onClick={clearSelection}>
        Clear selection
      </Button>
      <BatchMenu label="Move to" isDisabled={isPending}>
        {STAGES.map((stage) => (
          <Menu.Item key={stage} onClick={() => updateCards({ stage })}>
            {STAGE_LABELS[stage]}
          </Menu.Item>
        ))}
      </BatchMenu>
      <BatchMenu label="Assign to" isDisabled={isPending}>
        {owners.map(({ id, name }) => (
          <Menu.Item key={id} onClick={() => updateCards({ ownerId: id })}>
            {name}
          </Menu.Item>
        ))}
        <Menu.Item onClick={() => updateCards({ ownerId: null })}>No owner</Menu.Item>
      </BatchMenu>
      <Button size="xs" variant="default" c="red" disabled={isPending} onClick={removeDialog.open}>
        Remove
      </Button>
      {isRemoving && (
        <RemoveCardsDialog batch={batch} subject={subject} onSettled={clearSelection} onCancel={removeDialog.close} />
      )}
    </>
  );
}

function BatchMenu({ label, isDisabled, children }: { label: string; isDisabled: boolean; children: ReactNode }) {
  return (
    <Menu
      position="bottom-start"
      width={200}
      shadow="md"
      withinPortal={false}
      floatingStrategy="fixed"
      withInitialFocusPlaceholder={false}
    >
      <Menu.Target>
        <Button size="xs" variant="default" disabled={isDisabled} rightSection={<ChevronDown size={14} aria-hidden />}>
          {label}
        </Button>
      </Menu.Target>
      <Menu.Dropdown>{children}</Menu.Dropdown>
    </Menu>
  );
}
