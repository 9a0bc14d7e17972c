import { EventEmitter } from "node:events";

import { openBlobs } from "./blobs/open.ts";
import { trackBlobs, type TrackedBlobs } from "./blobs/tracked-blobs.ts";
import type { Database } from "./database/database.ts";
import { createLog, type Log } from "./log.ts";
import { createMailer, type Mailer } from "./mail/mailer.ts";
import { loadSecretKey } from "./secrets.ts";
import type { Settings } from "./settings.ts";
import { createReporter, type Reporter } from "./telemetry.ts";

/** What every route, job and command is given to work with. */
export interface Platform extends Reporter {
  settings: Settings;
  db: Database;
  blobs: TrackedBlobs;
  log: Log;
  mailer: Mailer;
  secretKey: string;
  /** Spares this process's job runner the wait for its next look at the queue. */
  jobSignals: EventEmitter<{ added: [] }>;
}

export async function createPlatform(settings: Settings, db: Database): Promise<Platform> {
  const log = createLog(settings);
  const reporter = await createReporter(settings, log);
  const secretKey = await loadSecretKey(settings);
  return {
    ...reporter,
    settings,
    db,
    blobs: trackBlobs(await openBlobs(settings), db, reporter),
    log,
    mailer: createMailer(settings, db, secretKey, reporter),
    secretKey,
    jobSignals: new EventEmitter(),
  };
}
