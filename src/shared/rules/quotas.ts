import * as z from "zod";

import { formatCount } from "./amounts.ts";

/** How many users, PDFs or profile visits an admin allows. */
export const quota = z
  .int("Enter a whole number, or 0 for no limit.")
  .min(0, "A limit cannot be negative. Enter 0 for no limit.")
  .max(1_000_000, "Enter at most 1,000,000, or 0 for no limit.");

export const formatQuota = (count: number): string => (count === 0 ? "0 (no limit)" : formatCount(count));
