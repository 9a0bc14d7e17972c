import { SmartCoercionPlugin } from "@orpc/json-schema";
import { OpenAPIHandler } from "@orpc/openapi/fastify";
import type { AnyRouter } from "@orpc/server";
import { ZodToJsonSchemaConverter } from "@orpc/zod/zod4";
import type { FastifyInstance, FastifyReply, FastifyRequest, RouteHandler } from "fastify";

import { UNSUBSCRIBE_PATH } from "#shared/api/alerts.ts";
import { notFound } from "#shared/api/refusal.ts";

import type { Platform } from "../platform.ts";
import type { RequestContext } from "./context.ts";
import { bodyOf, toRefusal } from "./errors.ts";
import { findJsonLimitError } from "./json-limit.ts";

declare module "fastify" {
  interface FastifyContextConfig {
    /** Only for a route that reads no cookie and is authorised by a token in its URL. */
    isCsrfExempt?: boolean;
  }
}

/** A POST whose JSON body may pass the usual limit. */
export interface LargeCall {
  path: string;
  bodyLimit: number;
  tooLarge: () => Error;
  /** Refuses a caller before its body is read, so that a stranger cannot fill the memory. */
  admit: (context: RequestContext) => Promise<void>;
}

export function serveApi(
  server: FastifyInstance,
  platform: Platform,
  router: AnyRouter,
  largeCalls: LargeCall[],
): void {
  const api = new OpenAPIHandler<RequestContext>(router, {
    // Turns the text of a path or a query into the numbers and flags that the contract asks for.
    plugins: [new SmartCoercionPlugin({ schemaConverters: [new ZodToJsonSchemaConverter()] })],
    customErrorResponseBodyEncoder: bodyOf,
    interceptors: [
      (call) =>
        call.next().catch((error: unknown) => {
          throw toRefusal(error, () => platform.reportError(error, { call: call.context.request.callName }));
        }),
    ],
    clientInterceptors: [
      (call) => {
        call.context.request.callName = call.path.join(".");
        return call.next();
      },
    ],
  });

  const contextOf = (request: FastifyRequest, reply: FastifyReply) => ({
    ...platform,
    request,
    reply,
    now: new Date(),
  });

  const handle: RouteHandler = async (request, reply) => {
    reply.header("cache-control", "no-store");
    const { matched } = await api.handle(request, reply, { context: contextOf(request, reply) });
    if (!matched) throw notFound("call");
  };

  acceptEmptyJson(server);
  server.all("/api/*", handle);
  server.all("/backend/*", handle);
  registerOneClickUnsubscribe(server, handle);
  for (const { path, bodyLimit, tooLarge, admit } of largeCalls) {
    server.post(path, {
      bodyLimit,
      onRequest: async (request, reply) => admit(contextOf(request, reply)),
      errorHandler(error) {
        throw error.code === "FST_ERR_CTP_BODY_TOO_LARGE" ? tooLarge() : error;
      },
      handler: handle,
    });
  }
}

/** RFC 8058: a mail client posts a constant form body, with no cookies. The body is discarded. */
function registerOneClickUnsubscribe(server: FastifyInstance, handler: RouteHandler): void {
  void server.register((scope, _options, ready) => {
    scope.addContentTypeParser("application/x-www-form-urlencoded", { parseAs: "string" }, (_request, _body, done) =>
      done(null, {}),
    );
    scope.post(`${UNSUBSCRIBE_PATH}/:token`, { config: { isCsrfExempt: true } }, handler);
    ready();
  });
}

/** Many clients send the JSON content type with every call, also with those that have no body. */
function acceptEmptyJson(server: FastifyInstance): void {
  const parseJson = server.getDefaultJsonParser("error", "error");
  server.addContentTypeParser<string>("application/json", { parseAs: "string" }, (request, body, done) => {
    const limitError = findJsonLimitError(body);
    if (limitError) done(limitError);
    else void parseJson(request, body || "{}", done);
  });
}
