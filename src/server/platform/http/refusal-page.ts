import escapeHtml from "escape-html";
import type { FastifyInstance } from "fastify";

import { errorBody } from "#shared/api/fields.ts";
import { COLOURS } from "#shared/reference/colours.ts";

/** A browser that follows a link to a download shows the answer as it is, so there a refusal must be a page. */
export function showRefusalsAsPages(server: FastifyInstance, providerName: string): void {
  server.addHook("onSend", (request, reply, body, done) => {
    const isFollowedLink = request.method === "GET" && request.headers.accept?.startsWith("text/html");
    if (!isFollowedLink || reply.statusCode < 400 || typeof body !== "string") return done(null, body);
    reply.type("text/html; charset=utf-8");
    done(null, renderPage(escapeHtml(providerName), escapeHtml(errorBody.parse(JSON.parse(body)).error)));
  });
}

const renderPage = (providerName: string, reason: string) => `<!doctype html>
<html lang="en">
<meta name="viewport" content="width=device-width, initial-scale=1">
<title>Download not available · ${providerName}</title>
<style>
  body { margin: 0; background: ${COLOURS.page}; color: ${COLOURS.text}; font: 14px/1.55 Inter, system-ui, sans-serif }
  header { padding: 15px 20px; background: ${COLOURS.header}; color: #fff; font-weight: 600 }
  main { max-width: 440px; margin: 22vh auto 0; padding: 0 16px; text-align: center; overflow-wrap: anywhere }
  h1 { font-size: 18px }
  p { margin-bottom: 24px; color: ${COLOURS.quiet} }
  a { padding: 9px 18px; border-radius: 8px; background: ${COLOURS.action}; color: #fff; text-decoration: none }
</style>
<header>${providerName}</header>
<main>
  <h1>Download not available</h1>
  <p>${reason}</p>
  <a href="/">Back to the portal</a>
</main>
</html>`;
