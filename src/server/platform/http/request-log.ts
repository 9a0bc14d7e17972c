import type { FastifyInstance } from "fastify";

declare module "fastify" {
  interface FastifyRequest {
    /** The call's name in the contract, such as `auth.signIn`. */
    callName: string | undefined;
  }
}

/** Logs each request by its call's name. An address may hold a token, a keyword or a document's name. */
export function logRequests(server: FastifyInstance): void {
  server.decorateRequest("callName");
  server.addHook("onResponse", ({ log, method, callName, ip }, { statusCode, elapsedTime }, done) => {
    log[callName ? "info" : "debug"](
      { method, call: callName, ip, status: statusCode, ms: Math.round(elapsedTime) },
      "request",
    );
    done();
  });
}
