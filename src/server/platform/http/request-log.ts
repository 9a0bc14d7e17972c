import type { FastifyInstance } from "fastify";

declare module "fastify" {
  interface FastifyRequest {
    /** The call's name in the contract, such as `auth.signIn`. */
    callName: string | undefined;
    /** The id of the user or guest that the request authenticated as, or tried to. */
    accountId: string | undefined;
  }
}

/** Logs each request by its call's name. An address may hold a token, a keyword or a document's name. */
export function logRequests(server: FastifyInstance): void {
  server.decorateRequest("callName");
  server.decorateRequest("accountId");
  server.addHook("onResponse", ({ log, method, callName, accountId, ip }, { statusCode, elapsedTime }, done) => {
    // A request that fails the CSRF check or the body limit has no `callName`, but is a security event.
    const level = callName || statusCode >= 400 ? "info" : "debug";
    log[level]({ method, call: callName, accountId, ip, status: statusCode, ms: Math.round(elapsedTime) }, "request");
    done();
  });
}
