import { Badge, Button, Group, Loader, SegmentedControl, Stack, Text } from "@mantine/core";
import { keepPreviousData, useQuery } from "@tanstack/react-query";
import { Link } from "@tanstack/react-router";
import { CopyCheck, CopyX, ScanSearch } from "lucide-react";

import { LIKENESS_LABELS, type SuggestedPair } from "#shared/api/duplicates.ts";
import type { ListedRecord } from "#shared/api/editor.ts";
import { countOf } from "#shared/rules/amounts.ts";
import { RecordFacts, RecordLink } from "#web/features/editor/public.ts";
import { api } from "#web/lib/api.ts";
import { ROWS_PER_PAGE } from "#web/lib/table-view.ts";
import { type Column, DataTable } from "#web/ui/DataTable.tsx";
import { EmptyState } from "#web/ui/EmptyState.tsx";
import { Loaded } from "#web/ui/Loaded.tsx";

import { DistinctButton } from "./DistinctButton.tsx";
import { mergePath } from "./merge-path.ts";

const POLL_MS = 1_000;

const investorCell = (record: ListedRecord) => (
  <>
    <RecordLink {...record} />
    <RecordFacts record={record} />
  </>
);

const columnsFor = (isDistinct: boolean): Column<SuggestedPair, "likeness">[] => [
  { title: "Investor", cell: ({ first }) => investorCell(first) },
  { title: "Looks like", cell: ({ second }) => investorCell(second) },
  {
    title: "Why",
    cell: ({ reasons }) => (
      <Group gap={4}>
        {reasons.map((reason) => (
          <Badge key={reason} miw="max-content">
            {LIKENESS_LABELS[reason]}
          </Badge>
        ))}
      </Group>
    ),
  },
  {
    title: "Actions",
    kind: "buttons",
    cell: ({ first, second }) => (
      <Group gap="xs" wrap="nowrap" w="max-content" ml="auto">
        <DistinctButton
          size="compact-sm"
          variant="subtle"
          firstId={first.id}
          secondId={second.id}
          isDistinct={!isDistinct}
        />
        <Button component={Link} to={mergePath(first, second)} variant="default" size="compact-sm">
          Compare
        </Button>
      </Group>
    ),
  },
];

interface View {
  dismissed?: true;
  page?: number;
}

export function PairList({ view, onChange }: { view: View; onChange: (view: View) => unknown }) {
  const { dismissed = false, page = 1 } = view;
  const list = useQuery(
    api.duplicates.list.queryOptions({
      input: { isDistinct: dismissed, offset: (page - 1) * ROWS_PER_PAGE, limit: ROWS_PER_PAGE },
      placeholderData: keepPreviousData,
      refetchInterval: ({ state }) => (state.data?.isSearching ? POLL_MS : false),
    }),
  );

  return (
    <Stack>
      <Group justify="space-between" gap="sm">
        <SegmentedControl
          aria-label="Show"
          data={["To review", "Not duplicates"]}
          value={dismissed ? "Not duplicates" : "To review"}
          onChange={(shown) => onChange({ dismissed: shown === "Not duplicates" || undefined })}
        />
        <Group role="status" gap="xs">
          {list.data?.isSearching && <Loader size={14} />}
          <Text c="dimmed" className="figure">
            {list.data && (list.data.isSearching ? "Checking the latest changes" : countOf(list.data.total, "pair"))}
          </Text>
        </Group>
      </Group>
      <Loaded query={list}>
        {({ pairs, total, isSearching }) => (
          <DataTable
            label="Pairs of investors"
            columns={columnsFor(dismissed)}
            rows={pairs}
            rowKey={({ first, second }) => first.id + second.id}
            paging={{
              view: { page, sort: "likeness", order: "desc" },
              total,
              onChange: (to) => onChange({ ...view, page: to.page }),
            }}
            empty={<NoPairs isDistinct={dismissed} isSearching={isSearching} />}
          />
        )}
      </Loaded>
    </Stack>
  );
}

function NoPairs({ isDistinct, isSearching }: { isDistinct: boolean; isSearching: boolean }) {
  if (isSearching)
    return (
      <EmptyState icon={ScanSearch} title="Looking for duplicates">
        This takes a few seconds.
      </EmptyState>
    );
  return isDistinct ? (
    <EmptyState icon={CopyX} title="Nothing set aside">
      Pairs that you mark “Not a duplicate” are kept here, in case you change your mind.
    </EmptyState>
  ) : (
    <EmptyState icon={CopyCheck} title="No likely duplicates">
      To merge two records that are not suggested, open one under Investors and choose Merge.
    </EmptyState>
  );
}
