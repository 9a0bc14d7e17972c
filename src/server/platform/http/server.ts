import compress from "@fastify/compress";
import type { AnyRouter } from "@orpc/server";
import fastify, { type FastifyBaseLogger, type FastifyInstance, type FastifyReply, LogController } from "fastify";

import { notFound } from "#shared/api/refusal.ts";
import { LIMITS } from "#shared/rules/limits.ts";

import type { Platform } from "../platform.ts";
import { type LargeCall, serveApi } from "./api.ts";
import { bodyOf, toRefusal } from "./errors.ts";
import { servePages } from "./pages.ts";
import { showRefusalsAsPages } from "./refusal-page.ts";
import { logRequests } from "./request-log.ts";
import { secure } from "./security.ts";
import { drainResponsesOnClose } from "./shutdown.ts";
import { acceptUploads } from "./upload.ts";

export async function createHttpServer(
  platform: Platform,
  router: AnyRouter,
  largeCalls: LargeCall[],
): Promise<FastifyInstance> {
  function refuse(error: unknown, _: unknown, reply: FastifyReply): void {
    const refusal = toRefusal(error, platform.reportError);
    reply.code(refusal.status).send(bodyOf(refusal));
  }

  const loggerInstance: FastifyBaseLogger = platform.log;
  const server = fastify({
    loggerInstance,
    logController: new LogController({ disableRequestLogging: true }),
    trustProxy: platform.settings.TRUST_PROXY,
    bodyLimit: LIMITS.jsonBodyBytes,
    frameworkErrors: refuse,
    // By default `close` waits for every connection that is not idle, including one that never sends a request.
    forceCloseConnections: true,
    // The default of 10 s would also apply to the `preClose` hook, which has a timeout of its own.
    pluginTimeout: 0,
  });
  server.setErrorHandler(refuse);
  server.setNotFoundHandler((request, reply) => refuse(notFound("address"), request, reply));
  showRefusalsAsPages(server, platform.settings.PROVIDER_NAME);
  logRequests(server);
  drainResponsesOnClose(server);
  await secure(server, platform);
  // Compressing lightly and at once beats queueing on the thread pool behind an import.
  await server.register(compress, {
    encodings: ["gzip"],
    zlibOptions: { level: 1 },
    syncThreshold: 1024 * 1024,
    globalDecompression: false,
  });
  await acceptUploads(server);
  serveApi(server, platform, router, largeCalls);
  await servePages(server);
  return server;
}
