import { call } from "./call.ts";
import { download } from "./fields.ts";

export const EXPORT_PATH = "/api/exports/investors";

export const exports = {
  /** Every investor and contact, as a CSV file that imports again with no options. */
  investors: call("GET", EXPORT_PATH).output(download),
};
