import { randomUUID } from "node:crypto";
import { rm, writeFile } from "node:fs/promises";
import { join } from "node:path";
import { vi } from "vitest";
import which from "which";

import { createS3Client } from "#server/platform/blobs/s3/client.ts";
import { readSettings } from "#server/platform/settings.ts";

import { scratchFolder } from "./database.ts";
import { freePort, startProgram } from "./processes.ts";

const STARTUP_POLLING = { timeout: 90_000, interval: 250 };

export type S3Server = Awaited<ReturnType<typeof startS3Server>>;

/** A client for direct requests to the bucket that the `S3_` variables of `env` name. */
export const connectToBucket = (env: NodeJS.ProcessEnv) => createS3Client(readSettings(env).s3!);

export async function countMultipartUploads(env: NodeJS.ProcessEnv) {
  const listing = await connectToBucket(env).requestXml("GET", "", { query: { uploads: "" } });
  return listing.childrenNamed("Upload").length;
}

/** Starts SeaweedFS on loopback, with signature checks on. */
export async function startS3Server() {
  const weedPath = which.sync("weed", { nothrow: true });
  if (!weedPath) throw new Error("These tests require SeaweedFS: `weed` is not on the PATH.");
  const directory = await scratchFolder();
  const port = await freePort();
  const [accessKey, secretKey] = [randomUUID(), randomUUID()];
  const identities = [{ name: "portal", credentials: [{ accessKey, secretKey }], actions: ["Admin"] }];
  await writeFile(join(directory, "s3.json"), JSON.stringify({ identities }));

  const flags: Record<string, string | number | boolean> = {
    dir: directory,
    ip: "127.0.0.1",
    "ip.bind": "127.0.0.1",
    "master.telemetry": false,
    "master.peers": "none",
    "master.volumeSizeLimitMB": 256,
    "volume.max": 1_000,
    "volume.minFreeSpace": 0,
    "filer.localSocket": join(directory, "filer.sock"),
    s3: true,
    "s3.config": join(directory, "s3.json"),
    "s3.localSocket": join(directory, "s3.sock"),
    "s3.port": port,
    "s3.port.grpc": await freePort(),
    "s3.port.iceberg": 0,
  };
  for (const component of ["master", "volume", "filer"]) {
    flags[`${component}.port`] = await freePort();
    flags[`${component}.port.grpc`] = await freePort();
  }
  const flagArguments = Object.entries(flags).map(([name, value]) => `-${name}=${value}`);
  const server = startProgram([weedPath, "-logtostderr", "server", ...flagArguments], {});

  /** Returns the `S3_` variables of a new, empty bucket. */
  async function createBucket() {
    const env = {
      S3_ENDPOINT: `http://127.0.0.1:${port}`,
      S3_BUCKET: `portal-${randomUUID()}`,
      S3_ACCESS_KEY_ID: accessKey,
      S3_SECRET_ACCESS_KEY: secretKey,
    };
    const client = connectToBucket(env);
    await vi.waitFor(() => client.sendCommand("PUT", ""), STARTUP_POLLING);
    // SeaweedFS accepts requests before it has a writable volume.
    await vi.waitFor(() => client.sendCommand("PUT", "probe", { body: "probe" }), STARTUP_POLLING);
    await client.sendCommand("DELETE", "probe");
    return env;
  }

  async function stop() {
    await server.stop("SIGKILL");
    await rm(directory, { recursive: true });
  }

  return { createBucket, stop };
}
