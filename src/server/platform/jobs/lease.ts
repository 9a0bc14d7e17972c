import { and, eq, inArray, lte, sql } from "drizzle-orm";

import { after } from "#shared/rules/dates.ts";

import type { Database } from "../database/database.ts";
import { jobs } from "./tables.ts";

/** How long a job stays with a runner that has fallen silent. */
export const LEASE_MS = 30_000;

export type Lease = typeof jobs.$inferSelect;

export async function leaseNextJob(db: Database, names: string[]): Promise<Lease | undefined> {
  const now = new Date();
  const next = db
    .select({ id: jobs.id })
    .from(jobs)
    .where(and(inArray(jobs.name, names), lte(jobs.dueAt, now)))
    .orderBy(jobs.dueAt)
    .limit(1)
    .for("update", { skipLocked: true });
  const [lease] = await db
    .update(jobs)
    .set({ dueAt: after(now, LEASE_MS), attempts: sql`${jobs.attempts} + 1` })
    .where(eq(jobs.id, next))
    .returning();
  return lease;
}

/** The count of attempts tells a lease from a later one, which another runner took after this one lapsed. */
const held = ({ id, attempts }: Lease) => and(eq(jobs.id, id), eq(jobs.attempts, attempts));

export async function postponeJob(
  db: Database,
  lease: Lease,
  delayMs: number,
  attempts = lease.attempts,
): Promise<void> {
  await db
    .update(jobs)
    .set({ dueAt: after(new Date(), delayMs), attempts })
    .where(held(lease));
}

export async function removeJob(db: Database, lease: Lease): Promise<void> {
  await db.delete(jobs).where(held(lease));
}
