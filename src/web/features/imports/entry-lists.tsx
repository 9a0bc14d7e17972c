import { Anchor, Text } from "@mantine/core";

import type { Entry, EntryKind } from "#shared/api/import-findings.ts";
import { INVESTOR_TYPES } from "#shared/reference/investor-types.ts";
import { labelsOf } from "#shared/reference/options.ts";
import { formatAmount } from "#shared/rules/amounts.ts";
import { profilePath } from "#web/lib/profile-path.ts";
import type { Column } from "#web/ui/DataTable.tsx";

import classes from "./imports.module.css";

const typeLabel = labelsOf(INVESTOR_TYPES);

const named = ({ id, name, place }: Pick<Entry, "id" | "name" | "place">) => (
  <div className={classes.name}>
    {id ? (
      <Anchor href={profilePath(id)} target="_blank" fw={500}>
        {name}
      </Anchor>
    ) : (
      <Text fw={500}>{name}</Text>
    )}
    <Text c="dimmed" size="xs">
      {place}
    </Text>
  </div>
);

const ROW: Column<Entry> = {
  title: "Row",
  width: 72,
  cell: ({ row }) => (
    <Text c="dimmed" className="figure">
      {row}
    </Text>
  ),
};
const INVESTOR: Column<Entry> = { title: "Investor", cell: named };
const DUPLICATE_OF: Column<Entry> = {
  title: "Looks like",
  cell: ({ duplicateOf }) =>
    duplicateOf && (
      <>
        {named(duplicateOf)}
        <Text c="dimmed" size="xs">
          {duplicateOf.row && `Row ${duplicateOf.row} of this file`}
        </Text>
      </>
    ),
};
const REASON: Column<Entry> = {
  title: "Reason",
  cell: ({ reason }) => (
    <Text className={classes.reason} lineClamp={3} title={reason}>
      {reason}
    </Text>
  ),
};
const FACTS: Column<Entry>[] = [
  { title: "Type", cell: ({ type }) => (type ? typeLabel(type) : <Text c="dimmed">None</Text>) },
  { title: "AUM", kind: "figure", cell: ({ aum = null }) => formatAmount(aum) },
  { title: "Contacts", kind: "figure", cell: ({ contacts }) => contacts },
];
const CHANGES: Column<Entry> = {
  title: "Before and after",
  cell: ({ changes = [] }) => (
    <dl className={classes.changes}>
      {changes.map(({ label, before, after }, index) => (
        <div key={index}>
          <dt>{label}</dt>
          <dd>
            {before && <del>{before}</del>} {after && <ins>{after}</ins>}
          </dd>
        </div>
      ))}
    </dl>
  ),
};

export const ENTRY_LISTS: Record<EntryKind, { label: string; none: string; columns: Column<Entry>[] }> = {
  created: { label: "New", none: "No investor is new", columns: [ROW, INVESTOR, ...FACTS] },
  updated: { label: "Changed", none: "No stored investor changes", columns: [ROW, INVESTOR, CHANGES] },
  unchanged: {
    label: "Unchanged",
    none: "No investor is stored as the file has it",
    columns: [ROW, INVESTOR, ...FACTS],
  },
  invalid: {
    label: "Invalid rows",
    none: "Every row is valid",
    columns: [ROW, INVESTOR, { title: "Column", cell: ({ column }) => column }, REASON],
  },
  duplicates: {
    label: "Likely duplicates",
    none: "No new investor looks like another",
    columns: [ROW, INVESTOR, DUPLICATE_OF, REASON],
  },
  kept: { label: "Kept", none: "Nothing had to be kept", columns: [INVESTOR, REASON] },
};
