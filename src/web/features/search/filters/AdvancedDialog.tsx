import { Button, Group, Stack } from "@mantine/core";
import { useState } from "react";

import { Dialog } from "#web/ui/Dialog.tsx";

import { Chips } from "../Chips.tsx";
import { filterCriteria } from "../criteria.ts";
import { InvestorCount } from "../InvestorCount.tsx";
import { useResults } from "../queries.ts";
import { useSearch } from "../use-search.ts";
import { ChoiceColumns } from "./ChoiceColumns.tsx";
import { type Choice, withTick } from "./choices.ts";

/** Edits a draft of the filters, and counts what it would give. The search changes only on Apply. */
export function AdvancedDialog({ choices, onClose }: { choices: Choice[]; onClose: () => void }) {
  const { query, setQuery } = useSearch();
  const [draft, setDraft] = useState(query);
  const { filters } = draft;
  const results = useResults(draft).data;

  function apply() {
    setQuery({ filters });
    onClose();
  }

  return (
    <Dialog title="Tell us more about your preferences" size={1200} onClose={onClose}>
      <Stack gap="sm">
        <ChoiceColumns
          choices={choices}
          ticks={{
            filters,
            counts: results?.facets,
            onTick: (choice, ticked) => setDraft({ ...draft, filters: withTick(filters, choice, ticked) }),
          }}
        />
        <Chips
          criteria={filterCriteria(filters)}
          whenEmpty="Ticks in one list widen the search. Each further list narrows it."
          onRemove={({ remove }) => setDraft({ ...draft, ...remove(draft) })}
        />
        <Group gap="xs" justify="flex-end">
          <InvestorCount query={draft} fw={600} mr="auto" />
          <Button variant="default" onClick={onClose}>
            Cancel
          </Button>
          <Button onClick={apply}>Apply</Button>
        </Group>
      </Stack>
    </Dialog>
  );
}
