import { readdir } from "node:fs/promises";

import { findUserByEmail } from "#server/features/clients/public.ts";
import { clients } from "#server/features/clients/tables.ts";
import { investors } from "#server/features/investors/tables.ts";
import { createPlatform, type Platform } from "#server/platform/platform.ts";

import { createDice } from "./dice.ts";
import { PEOPLE } from "./people.ts";
import type { Sample } from "./step.ts";

const CONTENT = new URL("content/", import.meta.url);

async function runSteps(platform: Platform): Promise<void> {
  const now = new Date();
  const person: Sample["person"] = async (role) => {
    const user = await findUserByEmail(platform.db, PEOPLE[role].email);
    if (!user) throw new Error(`No step has created the sample's ${role} yet.`);
    return user;
  };
  const files = (await readdir(CONTENT)).filter((file) => /^\d\d-[\w-]+\.ts$/.test(file));
  for (const file of files.toSorted()) {
    const step = (await import(new URL(file, CONTENT).href)) as { default: (sample: Sample) => Promise<void> };
    await step.default({ platform, person, dice: createDice(file), now });
  }
}

/** A portal that holds anything is left as it is. One transaction, so that a start cut short leaves no half sample. */
export async function fillIfEmpty(platform: Platform): Promise<void> {
  const { db } = platform;
  if ((await db.$count(clients)) > 0 || (await db.$count(investors)) > 0) return;
  console.log("Creating the sample, which happens only once...");
  // `platform.blobs` queries the outer `db`, which deadlocks inside a transaction on the embedded database.
  await db.transaction(async (tx) => runSteps(await createPlatform(platform.settings, tx)));
}
