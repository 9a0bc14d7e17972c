import { pgTable, text } from "drizzle-orm/pg-core";

import { momentOfInsert } from "../database/columns.ts";

/** Every key that this database has written to the blob store. The row is inserted before the first byte. */
export const blobKeys = pgTable("blob_keys", {
  key: text().primaryKey(),
  /** The column that references the blob, as `table.column`. If null, the blob is never an orphan. */
  keyColumn: text(),
  createdAt: momentOfInsert(),
});
