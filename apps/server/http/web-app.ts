import { extname } from "node:path";

import fastifyStatic from "@fastify/static";
import type { FastifyInstance } from "fastify";

import type { Context } from "@server/context";
import { builtPath } from "@server/lib/built-path";

/** For a content policy. Another style can name any hosts for its tiles, sprites and glyphs. */
export const mapHostsOf = (mapStyleUrl: string | undefined): string =>
  mapStyleUrl ? ` https: ${new URL(mapStyleUrl).origin}` : "";

function contentPolicy(mapStyleUrl: string | undefined): string {
  const mapHosts = mapHostsOf(mapStyleUrl);
  return [
    "default-src 'self'",
    "style-src 'self' 'unsafe-inline'",
    `img-src 'self' data: blob:${mapHosts}`,
    `connect-src 'self' data: blob:${mapHosts}`,
    "font-src 'self' data:",
    "media-src 'self' blob:",
    "worker-src 'self' blob:",
    "frame-ancestors 'none'",
    "base-uri 'self'",
  ].join("; ");
}

/** The app's web build, under /app. Every screen's URL gets the same page. */
export async function serveWebApp(app: FastifyInstance, { settings }: Context): Promise<void> {
  const policy = contentPolicy(settings.MAP_STYLE_URL);
  const hidden = { schema: { hide: true } };
  await app.register(fastifyStatic, {
    root: builtPath("web"),
    serve: false,
    preCompressed: true,
    suppressWarning: true,
  });

  for (const path of ["/", "/app"]) app.get(path, hidden, (_request, reply) => reply.redirect("/app/"));

  app.get<{ Params: { "*": string } }>("/app/*", hidden, (request, reply) => {
    const path = request.params["*"];
    const isNamedByContent = /^(_expo|assets)\//.test(path);
    return reply
      .header("content-security-policy", policy)
      .sendFile(extname(path) ? path : "index.html", isNamedByContent ? { maxAge: "1y", immutable: true } : {});
  });
}
