import { Progress } from "@mantine/core";

import { type Standing, STANDINGS } from "./standing.ts";

/** Illustrates figures that stand beside it as text. */
export function UsageBar({ count, limit, standing }: { count: number; limit: number; standing: Standing }) {
  const percent = Math.min(100, (100 * count) / limit);
  return <Progress aria-hidden size={6} miw={96} value={percent} color={STANDINGS[standing].colour} />;
}
