import cookie from "@fastify/cookie";
import csrfProtection from "@fastify/csrf-protection";
import helmet from "@fastify/helmet";
import type { FastifyInstance, FastifyRequest } from "fastify";

import { forbidden } from "#shared/api/refusal.ts";

import type { Platform } from "../platform.ts";
import { deriveKey } from "../secrets.ts";
import type { Settings } from "../settings.ts";
import { isLoopback } from "./loopback.ts";

const isHttps = ({ PUBLIC_URL }: Settings) => PUBLIC_URL.startsWith("https:");

/** Browsers let no other host, not even a sibling subdomain, set a cookie whose name has the `__Host-` prefix. */
export const cookieName = (settings: Settings, name: string): string =>
  `${isHttps(settings) ? "__Host-" : ""}portal-${name}`;

export async function secure(server: FastifyInstance, { settings, secretKey }: Platform): Promise<void> {
  await server.register(helmet, {
    contentSecurityPolicy: { useDefaults: false, directives: contentPolicy(settings) },
    strictTransportSecurity: isHttps(settings),
    xFrameOptions: { action: "deny" },
  });

  server.addHook("onRequest", (request, _, done) => {
    done(isCrossOriginCall(request) ? forbidden("This link works only from the portal's own pages.") : undefined);
  });

  if (!settings.SMTP_URL) {
    server.addHook("onRequest", (request, _, done) => {
      done(
        isFromThisMachine(request)
          ? undefined
          : forbidden("Until SMTP_URL is set, this portal serves its own machine only."),
      );
    });
  }

  const cookieDefaults = { path: "/", httpOnly: true, sameSite: "lax", secure: isHttps(settings) } as const;
  await server.register(cookie, { secret: deriveKey(secretKey, "cookies"), parseOptions: cookieDefaults });
  await server.register(csrfProtection, {
    cookieKey: cookieName(settings, "csrf"),
    cookieOpts: { ...cookieDefaults, signed: true },
    getToken: ({ headers }) => headers["x-csrf-token"]?.toString(),
  });
  server.addHook("onRequest", (request, reply, done) => {
    if (request.method === "GET" || request.method === "HEAD" || request.routeOptions.config.isCsrfExempt) done();
    else server.csrfProtection(request, reply, done);
  });
}

function contentPolicy({ MAP_TILE_URL }: Settings) {
  const tileServer = MAP_TILE_URL ? [new URL(MAP_TILE_URL).origin] : [];
  return {
    defaultSrc: ["'none'"],
    objectSrc: ["'none'"],
    scriptSrc: ["'self'"],
    workerSrc: ["'self'"],
    // Mantine writes its theme and its responsive rules into style elements.
    styleSrc: ["'self'", "'unsafe-inline'"],
    fontSrc: ["'self'"],
    imgSrc: ["'self'", "data:", "blob:", ...tileServer],
    connectSrc: ["'self'", ...tileServer],
    formAction: ["'self'"],
    baseUri: ["'none'"],
    frameAncestors: ["'none'"],
  };
}

/**
 * Browsers send SameSite=Lax cookies with a link from another site, and GET calls need no CSRF token. Some of them
 * have side effects: a profile counts a visit, and a download is recorded.
 */
function isCrossOriginCall({ headers, routeOptions }: FastifyRequest): boolean {
  const isApiRoute = /^\/(api|backend)\//.test(routeOptions.url ?? "");
  const fetchSite = headers["sec-fetch-site"];
  return isApiRoute && (fetchSite === "cross-site" || fetchSite === "same-site");
}

/** A proxy or a rebound DNS name reaches a loopback port from outside, and shows it in these headers. */
function isFromThisMachine({ hostname, headers }: FastifyRequest): boolean {
  const { origin, forwarded, "x-forwarded-for": forwardedFor } = headers;
  const isLocalOrigin = origin === undefined || (URL.canParse(origin) && isLoopback(new URL(origin).hostname));
  return isLoopback(hostname) && isLocalOrigin && !forwarded && !forwardedFor;
}
