import { Text } from "@mantine/core";

import type { ActivityChart } from "#shared/api/activity.ts";
import { countOf, formatCount } from "#shared/rules/amounts.ts";
import { DAY, formatDate } from "#shared/rules/dates.ts";
import { SectionCard } from "#web/ui/SectionCard.tsx";

import classes from "./ActivityByDay.module.css";

/** Each client has a named strip of its own on one time axis, so nothing has to be told apart by colour. */
export function ActivityByDay({ days, counts, clients }: ActivityChart) {
  const [first, last] = [days[0], days.at(-1)];
  if (!first || !last) return null;
  const clientsPeak = Math.max(...clients.flatMap((client) => client.counts));

  return (
    <SectionCard title="Activity by day and client" description="The busiest clients share one scale.">
      <div className={classes.chart}>
        <Strip name="All activity" {...{ days, counts, first, last }} top={Math.max(...counts)} height={96} />
        {clients.map((client) => (
          <Strip
            key={client.id}
            name={client.name}
            counts={client.counts}
            {...{ days, first, last }}
            top={clientsPeak}
            height={32}
          />
        ))}
        <div className={classes.axis}>
          <span>{formatDate(first)}</span>
          {last !== first && <span>{formatDate(last)}</span>}
        </div>
      </div>
    </SectionCard>
  );
}

interface StripProps extends Pick<ActivityChart, "days" | "counts"> {
  name: string;
  first: string;
  last: string;
  /** The count that fills the strip's height. */
  top: number;
  height: number;
}

function Strip({ name, days, counts, first, last, top, height }: StripProps) {
  const placeOf = (day: string) => (Date.parse(day) - Date.parse(first)) / DAY;
  const span = placeOf(last) + 1;
  const width = Math.min(0.8, span / 16);
  const bars = days.map((day, index) => ({ day, count: counts[index] ?? 0 })).filter(({ count }) => count > 0);
  const total = bars.reduce((sum, { count }) => sum + count, 0);
  const busiest = bars.reduce((most, bar) => (bar.count > most.count ? bar : most), { day: first, count: 0 });

  return (
    <>
      <div className={classes.label}>
        <Text fw={500} truncate title={name}>
          {name}
        </Text>
        <Text size="xs" c="dimmed" className="figure">
          {countOf(total, "action")} · peak {formatCount(busiest.count)} a day
        </Text>
      </div>
      <svg
        role="img"
        aria-label={`${name}: active on ${countOf(bars.length, "day")}, most on ${formatDate(busiest.day)}`}
        className={classes.strip}
        height={height}
        viewBox={`0 0 ${span} ${top}`}
        preserveAspectRatio="none"
      >
        {bars.map(({ day, count }) => (
          <rect key={day} x={placeOf(day) + (1 - width) / 2} y={top - count} width={width} height={count}>
            <title>{`${formatDate(day)}: ${countOf(count, "action")}`}</title>
          </rect>
        ))}
      </svg>
    </>
  );
}
