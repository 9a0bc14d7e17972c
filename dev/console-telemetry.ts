import { debuglog } from "node:util";

import type { Telemetry } from "#server/platform/telemetry.ts";

const debug = debuglog("telemetry");

/** Shows errors in the terminal. Usage events show too with `NODE_DEBUG=telemetry`. */
export default {
  captureError: (error, properties) => console.error(error.stack, properties),
  track: (event, properties) => debug("%s %j", event, properties),
} satisfies Telemetry;
