import type { Platform } from "#server/platform/platform.ts";

export function investorMakers({ db }: Platform) {
  return { db };
}
