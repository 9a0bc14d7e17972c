import { Button, Skeleton, ThemeIcon } from "@mantine/core";
import { useInfiniteQuery } from "@tanstack/react-query";
import { uniqBy } from "es-toolkit";
import { History } from "lucide-react";

import type { TimelineEntry } from "#shared/api/timeline.ts";
import { formatCalendarTime } from "#web/features/engagement/public.ts";
import { api } from "#web/lib/api.ts";
import { EmptyState } from "#web/ui/EmptyState.tsx";
import { Loaded } from "#web/ui/Loaded.tsx";

import { describeEntry } from "./describe-entry.ts";
import classes from "./Timeline.module.css";

const PAGE_SIZE = 30;

/** With `fundId`, shows only notes and that fund's entries. */
export function Timeline({ investorId, fundId }: { investorId: string; fundId?: string }) {
  const query = useInfiniteQuery(
    api.timeline.list.infiniteOptions({
      input: (offset: number) => ({ investorId, fundId, offset, limit: PAGE_SIZE }),
      initialPageParam: 0,
      getNextPageParam: ({ hasMore }, _, offset) => (hasMore ? offset + PAGE_SIZE : null),
      select: ({ pages }) => pages.flatMap(({ entries }) => entries),
      staleTime: 0,
    }),
  );

  if (query.data?.length === 0) {
    return (
      <EmptyState icon={History} title="Nothing has happened yet">
        Add a note, or add this investor to a pipeline, and its history starts here.
      </EmptyState>
    );
  }
  return (
    <Loaded query={query} skeleton={<Skeleton h={160} />}>
      {(entries) => (
        <>
          <ol aria-label="Timeline" className={classes.timeline}>
            {/* A new entry shifts the offsets, so consecutive pages can overlap. */}
            {uniqBy(entries, ({ id }) => id).map((entry) => (
              <TimelineItem key={entry.id} entry={entry} showsFundName={!fundId} />
            ))}
          </ol>
          {query.hasNextPage && (
            <Button
              variant="default"
              fullWidth
              mt="md"
              loading={query.isFetchingNextPage}
              onClick={() => void query.fetchNextPage()}
            >
              Show older entries
            </Button>
          )}
        </>
      )}
    </Loaded>
  );
}

function TimelineItem({ entry, showsFundName }: { entry: TimelineEntry; showsFundName: boolean }) {
  const { icon: Icon, summary, body } = describeEntry(entry);
  const isGuestAction = entry.source === "dataRoom" && entry.userName === null;
  return (
    <li>
      <ThemeIcon variant="light" color={isGuestAction ? "teal" : "brand"} size={28} radius="xl">
        <Icon size={14} aria-hidden />
      </ThemeIcon>
      <div>
        <div>{summary}</div>
        <div className={classes.metadata}>
          <time dateTime={entry.at}>{formatCalendarTime(entry.at)}</time>
          {showsFundName && entry.source !== "note" && ` · ${entry.fundName}`}
        </div>
        {body && <p className={classes.body}>{body}</p>}
      </div>
    </li>
  );
}
