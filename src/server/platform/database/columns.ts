import { timestamp, uuid } from "drizzle-orm/pg-core";

export const primaryId = () => uuid().primaryKey().defaultRandom();

export const moment = () => timestamp({ withTimezone: true, precision: 3 });

/** Filled from the process's clock, never by SQL's `now()`, so that there is one clock for tests to set. */
export const momentOfInsert = () =>
  moment()
    .notNull()
    .$defaultFn(() => new Date());
