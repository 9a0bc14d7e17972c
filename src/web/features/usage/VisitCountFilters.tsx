import { Group, SegmentedControl, Text, TextInput } from "@mantine/core";
import { Search } from "lucide-react";

import { day } from "#shared/api/fields.ts";
import type { VisitPeriod } from "#shared/reference/visit-limits.ts";
import { LIMITS } from "#shared/rules/limits.ts";
import { useDraft } from "#web/lib/use-draft.ts";

import type { CountView } from "./count-view.ts";
import { describePeriod } from "./describe-period.ts";

interface VisitCountFiltersProps {
  period: VisitPeriod;
  date: string;
  q: string;
  onChange: (change: CountView) => unknown;
}

export function VisitCountFilters({ period, date, q, onChange }: VisitCountFiltersProps) {
  const dateField = useDraft(date, (typed) => day.safeParse(typed).success && onChange({ date: typed }));
  const searchField = useDraft(q, (typed) => onChange({ q: typed || undefined }));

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
      <TextInput type="date" aria-label="Date" {...dateField} />
      <Text c="dimmed">Visits {describePeriod(period, date)}</Text>
      <TextInput
        type="search"
        aria-label="Search by client, name or email"
        placeholder="Search by client, name or email"
        leftSection={<Search size={16} aria-hidden />}
        maxLength={LIMITS.keywordLength}
        w={{ base: "100%", sm: 300 }}
        ml="auto"
        {...searchField}
      />
    </Group>
  );
}
