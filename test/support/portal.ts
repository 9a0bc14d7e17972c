import { sql } from "drizzle-orm";
import { test as base, vi } from "vitest";

import { startApp } from "#server/app.ts";
import type { Database } from "#server/platform/database/database.ts";
import { openDatabase } from "#server/platform/database/open.ts";
import { createPlatform } from "#server/platform/platform.ts";
import { readSettings } from "#server/platform/settings.ts";
import { after, DAY, utcDay } from "#shared/rules/dates.ts";

import { accountMakers } from "./accounts.ts";
import { createStorage, emptyTables } from "./database.ts";
import { investorMakers } from "./investors.ts";
import { openMailbox } from "./mailbox.ts";
import { freePort } from "./processes.ts";

/** Sets the process's clock, which then keeps running. */
function setClock(now: Date | string | number): void {
  vi.useFakeTimers({ toFake: ["Date"], now: new Date(now), shouldAdvanceTime: true, advanceTimeDelta: 1 });
}

/** For a test that depends on the current UTC day, month or year, and would fail if it ran across midnight. */
function setClockToNoon(): void {
  const tomorrow = utcDay(after(new Date(), DAY));
  setClock(`${tomorrow}T12:00Z`);
}

export async function startPortal(db: Database, env: NodeJS.ProcessEnv) {
  const mail = await openMailbox();
  const settings = readSettings({ PORT: String(await freePort()), SMTP_URL: mail.url, LOG_LEVEL: "error", ...env });
  const platform = await createPlatform(settings, db);
  const app = await startApp(platform);
  const url = `http://127.0.0.1:${settings.PORT}`;
  return {
    ...accountMakers(platform, url, mail),
    ...investorMakers(platform),
    url,
    db,
    platform,
    mail,
    runJobs: app.jobs.drain,
    setClock,
    setClockToNoon,
    advanceClock: (milliseconds: number) => setClock(Date.now() + milliseconds),
    stop: () => app.stop().finally(mail.close),
  };
}

export type Portal = Awaited<ReturnType<typeof startPortal>>;

interface Fixtures {
  storage: { db: Database; env: NodeJS.ProcessEnv };
  /** Starts the real app with other settings. All that one test starts share its database, as processes would. */
  startPortal: (env?: NodeJS.ProcessEnv) => Promise<Portal>;
  /** The real app on an empty database, with a real SMTP server. */
  portal: Portal;
}

export const test = base.extend<Fixtures>({
  storage: [
    async ({}, use) => {
      const { env, remove } = await createStorage();
      const { db, close } = await openDatabase(env);
      await use({ db, env });
      await close().finally(remove);
    },
    { scope: "worker" },
  ],
  startPortal: async ({ storage }, use) => {
    const started: Portal[] = [];
    await emptyTables(storage.db);
    await use(async (env) => {
      const portal = await startPortal(storage.db, { ...storage.env, ...env });
      started.push(portal);
      return portal;
    });
    for (const portal of started) await portal.stop();
    vi.useRealTimers();
    // Cancels the statistics timer that PGlite set under the fake clock. Years ahead, it overflows `setTimeout`.
    await storage.db.execute(sql`select pg_stat_force_next_flush()`);
  },
  portal: async ({ startPortal }, use) => use(await startPortal()),
});
