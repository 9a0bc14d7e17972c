import { pathToFileURL } from "node:url";
import * as z from "zod";

import { type Log, withoutSecrets } from "./log.ts";
import type { Settings } from "./settings.ts";

type Properties = Record<string, string | number | boolean | undefined>;

/** Crash reports and usage events. The module named by `TELEMETRY_MODULE` has one as its default export. */
export interface Telemetry {
  captureError: (error: Error, properties: Properties) => unknown;
  track: (event: string, properties: Properties) => unknown;
}

export interface Reporter {
  /** Logs a failure that nobody expected, and tells the telemetry service. */
  reportError: (error: unknown, properties?: Properties) => void;
  track: (event: string, properties?: Properties) => void;
}

const method = z.instanceof(Function);
const telemetryModule = z.object({ default: z.object({ captureError: method, track: method }) });

async function loadTelemetry(path: string): Promise<Telemetry> {
  try {
    const module = (await import(/* @vite-ignore */ pathToFileURL(path).href)) as { default: Telemetry };
    telemetryModule.parse(module);
    return module.default;
  } catch (cause) {
    throw new Error("Bad setting TELEMETRY_MODULE: Name a module whose default export has captureError and track.", {
      cause,
    });
  }
}

export async function createReporter({ TELEMETRY_MODULE }: Settings, log: Log): Promise<Reporter> {
  const telemetry = TELEMETRY_MODULE ? await loadTelemetry(TELEMETRY_MODULE) : undefined;
  // A telemetry service that is slow or down must not hold up or fail a user's request.
  const aside = (send: () => unknown) =>
    void Promise.resolve()
      .then(send)
      .catch((err: unknown) => log.warn({ err }, "telemetry failed"));
  return {
    reportError(err, properties = {}) {
      log.error({ err, ...properties }, "unexpected error");
      aside(() => telemetry?.captureError(withoutSecrets(err), properties));
    },
    track: (event, properties = {}) => aside(() => telemetry?.track(event, properties)),
  };
}
