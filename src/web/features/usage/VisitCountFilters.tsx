import { Group, SegmentedControl, TextInput } from "@mantine/core";

import { day } from "#shared/api/fields.ts";
import type { VisitPeriod } from "#shared/reference/visit-periods.ts";

import type { VisitCountView } from "./visit-count-view.ts";

interface VisitCountFiltersProps {
  period: VisitPeriod;
  date: string;
  q: string;
  onChange: (change: VisitCountView) => unknown;
}

export function VisitCountFilters({ period, date, q, onChange }: VisitCountFiltersProps) {
  return (
    <Group gap="sm">
      <SegmentedControl<VisitPeriod>
        aria-label="Period"
        data={[
          { value: "daily", label: "Daily" },
          { value: "monthly", label: "Monthly" },
        ]}
        value={period}
        onChange={(chosen) => onChange({ period: chosen })}
      />
      <TextInput
        type="date"
        aria-label="Date"
        defaultValue={date}
        onChange={(event) => onChange({ date: day.safeParse(event.target.value).data })}
      />
      <TextInput
        type="search"
        aria-label="Search"
        defaultValue={q}
        onChange={(event) => onChange({ q: event.target.value })}
      />
    </Group>
  );
}
