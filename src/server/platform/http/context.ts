import type { FastifyReply, FastifyRequest } from "fastify";

import type { Platform } from "../platform.ts";

/** What a route's handler is given. */
export interface RequestContext extends Platform {
  request: FastifyRequest;
  reply: FastifyReply;
  /** When the request arrived. */
  now: Date;
}
