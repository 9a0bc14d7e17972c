import staticFiles from "@fastify/static";
import type { FastifyInstance } from "fastify";

import { packagePath } from "../package-path.ts";

/** Serves the built pages. The router in the browser decides what any address but an asset's shows. */
export async function servePages(server: FastifyInstance): Promise<void> {
  await server.register(staticFiles, {
    root: packagePath("dist/web/assets"),
    prefix: "/assets/",
    preCompressed: true,
    // An asset's name holds a hash of its content.
    immutable: true,
    maxAge: "1y",
  });
  server.get("/*", (_, reply) =>
    reply.sendFile("index.html", packagePath("dist/web"), { immutable: false, maxAge: 0 }),
  );
}
