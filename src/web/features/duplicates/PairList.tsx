import { Box, Card, Group, Loader, SegmentedControl, Stack, Text } from "@mantine/core";
import { keepPreviousData, useQuery } from "@tanstack/react-query";
import { CopyCheck, CopyX, ScanSearch } from "lucide-react";

import { countOf } from "#shared/rules/amounts.ts";
import { api } from "#web/lib/api.ts";
import { ROWS_PER_PAGE } from "#web/lib/table-view.ts";
import { CardSkeleton } from "#web/ui/CardSkeleton.tsx";
import { EmptyState } from "#web/ui/EmptyState.tsx";
import { Loaded } from "#web/ui/Loaded.tsx";
import { Pager } from "#web/ui/Pager.tsx";

import { PairRow } from "./PairRow.tsx";

const POLL_MS = 1_000;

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
      <Loaded query={list} skeleton={<CardSkeleton />}>
        {({ pairs, total, isSearching }) => (
          <Card p={0}>
            <Box component="ul" aria-label="Pairs of investors" m={0} p={0}>
              {pairs.map((pair) => (
                <PairRow key={pair.first.id + pair.second.id} pair={pair} isDistinct={dismissed} />
              ))}
            </Box>
            {total === 0 && <NoPairs isDistinct={dismissed} isSearching={isSearching} />}
            <Pager page={page} total={total} onChange={(to) => onChange({ ...view, page: to })} />
          </Card>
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
