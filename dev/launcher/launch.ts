import { exitWithFailure } from "#server/cli/failure.ts";
import { packagePath } from "#server/platform/package-path.ts";
import { readSettings } from "#server/platform/settings.ts";

import { PROVIDER_DOMAIN } from "../sample/people.ts";
import { requireFreePort } from "./require-free-port.ts";

const SAMPLE_SETTINGS = {
  DATA_DIR: packagePath(".data/sample"),
  TELEMETRY_MODULE: packagePath("dev/console-telemetry.ts"),
  LOG_LEVEL: "silent",
  LEADS_URL: `https://leads.${PROVIDER_DOMAIN}`,
  SUPPORT_EMAIL: `support@${PROVIDER_DOMAIN}`,
  RESEARCH_EMAIL: `research@${PROVIDER_DOMAIN}`,
};

/** Runs `work` with the caller's settings over the sample's. A failure ends in one line. */
export async function launch(work: (env: NodeJS.ProcessEnv) => Promise<void>): Promise<void> {
  try {
    const given = Object.fromEntries(Object.entries(process.env).filter(([, value]) => value));
    const env = { ...SAMPLE_SETTINGS, ...given };
    await requireFreePort(readSettings(env));
    await work(env);
  } catch (error) {
    exitWithFailure(error);
  }
}

/** Keeps listening after the first, as one Ctrl-C arrives from the terminal and then again from npm. */
export const untilStopped = (): Promise<unknown> =>
  new Promise((stop) => process.on("SIGINT", stop).on("SIGTERM", stop));
