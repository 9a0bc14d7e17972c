import { useState } from "react";

import { formatRelativeDate, formatTimestamp } from "#shared/rules/dates.ts";

/** "3 days ago", with the exact time on hover. */
export function RelativeDate({ moment }: { moment: string }) {
  const [now] = useState(() => new Date());
  return (
    <time dateTime={moment} title={`${formatTimestamp(moment)} UTC`}>
      {formatRelativeDate(moment, now)}
    </time>
  );
}
