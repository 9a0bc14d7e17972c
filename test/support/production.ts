import { install, type Installation } from "./installation.ts";
import { test as base } from "./portal.ts";
import { type S3Server, startS3Server } from "./s3.ts";

interface Fixtures {
  s3Server: S3Server;
  /** The `S3_` variables of a new, empty bucket. */
  bucketEnv: Awaited<ReturnType<S3Server["createBucket"]>>;
  /** The PostgreSQL server that all tests share. */
  postgresUrl: string;
  /** Creates an empty portal on the PostgreSQL server at `serverUrl`, or on the embedded database without one. */
  createInstallation: (serverUrl?: string) => Promise<Installation>;
}

export const test = base.extend<Fixtures>({
  s3Server: [
    async ({}, use) => {
      const server = await startS3Server();
      await use(server);
      await server.stop();
    },
    { scope: "file" },
  ],
  bucketEnv: async ({ s3Server }, use) => use(await s3Server.createBucket()),
  postgresUrl: async ({}, use) => {
    const { TEST_DATABASE_URL } = process.env;
    if (!TEST_DATABASE_URL) throw new Error("This test requires a PostgreSQL server: set TEST_DATABASE_URL.");
    await use(TEST_DATABASE_URL);
  },
  createInstallation: async ({}, use) => {
    const installations: Installation[] = [];
    await use(async (serverUrl = "") => {
      const installation = await install(serverUrl);
      installations.push(installation);
      return installation;
    });
    for (const installation of installations) await installation.remove();
  },
});
