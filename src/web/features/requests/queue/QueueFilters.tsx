import { Group, NativeSelect, SegmentedControl } from "@mantine/core";

import { REQUEST_KINDS } from "#shared/reference/requests.ts";
import { LIMITS } from "#shared/rules/limits.ts";
import { useDraft } from "#web/lib/use-draft.ts";
import { SearchField } from "#web/ui/SearchField.tsx";

import { type QueueProps, queueView } from "./queue-view.ts";

const STATES = [
  { value: "open", label: "Open" },
  { value: "closed", label: "Closed" },
  { value: "all", label: "All" },
];
const KINDS = [{ value: "", label: "Any kind" }, ...REQUEST_KINDS.map(({ key, label }) => ({ value: key, label }))];
const OWNERS = [
  { value: "", label: "Any owner" },
  { value: "me", label: "Mine" },
  { value: "nobody", label: "No owner" },
];

export function QueueFilters({ view, onChange }: QueueProps) {
  const choose = (filter: keyof typeof view, value: string) =>
    onChange(queueView.parse({ ...view, page: undefined, [filter]: value || undefined }));
  const searchField = useDraft(view.q ?? "", (typed) => choose("q", typed));

  return (
    <Group gap="sm">
      <SegmentedControl
        aria-label="Show"
        data={STATES}
        value={view.state ?? "open"}
        onChange={(state) => choose("state", state)}
      />
      <NativeSelect
        aria-label="Filter by kind"
        data={KINDS}
        value={view.kind ?? ""}
        onChange={({ target }) => choose("kind", target.value)}
      />
      <NativeSelect
        aria-label="Filter by owner"
        data={OWNERS}
        value={view.owner ?? ""}
        onChange={({ target }) => choose("owner", target.value)}
      />
      <SearchField
        aria-label="Search requests"
        placeholder="Search by investor, client, user or text"
        maxLength={LIMITS.keywordLength}
        w={{ base: "100%", sm: 330 }}
        ml="auto"
        {...searchField}
      />
    </Group>
  );
}
