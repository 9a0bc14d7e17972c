import * as z from "zod";

import { difference } from "./difference.ts";
import { id } from "./fields.ts";

export const IMPORT_STEPS = ["table", "columns", "units", "values", "review"] as const;

export type ImportStep = (typeof IMPORT_STEPS)[number];

export const progress = z.object({
  /** Reading and checking count rows, and the others count investors. */
  stage: z.enum(["reading", "checking", "writing", "resuming"]),
  done: z.int(),
  total: z.int().optional(),
});

export type Progress = z.infer<typeof progress>;

export const STAGE_LABELS: Record<Progress["stage"], string> = {
  resuming: "Finishing an earlier import",
  reading: "Reading rows",
  checking: "Checking rows",
  writing: "Writing investors",
};

/** A file's word for a type, country or other choice, which the portal does not know. */
const unknownWord = z.object({ field: z.string(), word: z.string(), rows: z.int() });

export type UnknownWord = z.infer<typeof unknownWord>;

export const DRY_RUN_KINDS = ["created", "updated", "unchanged", "invalid", "duplicates"] as const;

export type DryRunKind = (typeof DRY_RUN_KINDS)[number];

/** `kept` lists what an undo left in place. */
export const ENTRY_KINDS = [...DRY_RUN_KINDS, "kept"] as const;

export type EntryKind = (typeof ENTRY_KINDS)[number];

export const dryRun = z.object({
  /** Of investors, but `invalid` is of rows. */
  counts: z.record(z.enum(DRY_RUN_KINDS), z.int()),
  /** Investors placed at a city or better. */
  located: z.int(),
  warnings: z.array(z.string()),
  unknownWords: z.array(unknownWord),
});

export type DryRun = z.infer<typeof dryRun>;

/** `id` is set if the investor is stored, and `row` if it is in the file. */
const named = z.object({ id: id.optional(), row: z.int().optional(), name: z.string(), place: z.string().optional() });

/** One investor, or one invalid row, in a list of what an import does. */
export const entry = named.extend({
  type: z.string().nullish(),
  aum: z.number().nullish(),
  contacts: z.int().optional(),
  changes: z.array(difference.omit({ path: true })).optional(),
  /** The header of an invalid row's faulty cell. */
  column: z.string().nullish(),
  /** Why it is invalid, looks like a duplicate, or was kept. */
  reason: z.string().optional(),
  duplicateOf: named.optional(),
});

export type Entry = z.infer<typeof entry>;
