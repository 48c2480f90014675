import type * as z from "zod";

import { waitQuery } from "@tagalong/contract";

import type { Context } from "@server/context";
import { aboutOf } from "@server/features/about";
import type { WaitForChanges } from "@server/features/news";
import { readPhoto } from "@server/features/photos";
import type { Api } from "@server/http/api";
import type { Markup } from "@server/http/pages/html";
import { pageHeaders } from "@server/http/pages/page";
import { builtPath } from "@server/lib/built-path";
import { notFound } from "@server/lib/errors";

import { card } from "./card";
import { pickupView, proofPhotoId, recipientView } from "./find-view";
import { serveForms } from "./form-routes";
import { type LinkedRow, type Links, openLinks, tokenIn } from "./links";
import { FILES_PATH, deadLinkPage, pickupPage, trackingPage } from "./page";
import { pickupCard } from "./pickup-card";
import type { CardNews } from "./view";

const builtFiles = builtPath("recipient");

type Linked = { Params: { token: string } };

interface LivePage {
  path: string;
  summary: string;
  links: Links;
  cardOf(row: LinkedRow, context: Context): Promise<Markup>;
  pageOf(card: Markup): string;
}

export async function recipientRoutes(
  { fastify }: Api,
  context: Context,
  waitForChanges: WaitForChanges,
): Promise<void> {
  const headers = pageHeaders(context.settings.MAP_STYLE_URL);
  const about = aboutOf(context.settings);
  const [tracking, pickup] = [openLinks(context, "trackingToken"), openLinks(context, "pickupToken")];

  function serveLivePage({ path, summary, links, cardOf, pageOf }: LivePage): void {
    fastify.get<Linked>(
      path,
      { config: { access: "public" }, schema: { summary, tags: ["t"], security: [] } },
      async ({ params }, reply) => {
        const row = await links.findRow(tokenIn(params));
        const page = row ? pageOf(await cardOf(row, context)) : deadLinkPage(about);
        return reply
          .headers(headers)
          .code(row ? 200 : 404)
          .send(page);
      },
    );

    fastify.get<Linked & { Querystring: z.output<typeof waitQuery> }>(
      `${path}/news`,
      { config: { access: "public", waits: true }, schema: { hide: true, querystring: waitQuery } },
      async ({ params, query }, reply) => {
        const channel = await links.findDeliveryId(tokenIn(params));
        if (!channel) throw notFound();
        const { cursor, context: shared } = await waitForChanges({ ...query, channel }, reply);
        const row = await links.findRow(tokenIn(params));
        if (!row) throw notFound();
        return { cursor, card: (await cardOf(row, shared)).source } satisfies CardNews;
      },
    );
  }

  serveLivePage({
    path: "/t/:token",
    summary: "The Recipient's page, as HTML",
    links: tracking,
    cardOf: async (row, reader) => card(await recipientView(reader, row, tracking.findName)),
    pageOf: (card) => trackingPage(card, context.maps.info.styleUrls, about),
  });
  serveLivePage({
    path: "/p/:token",
    summary: "The page for the person at the pickup, as HTML",
    links: pickup,
    cardOf: async (row, reader) => pickupCard(await pickupView(reader, row, pickup.findName)),
    pageOf: (card) => pickupPage(card, about),
  });

  fastify.get<Linked>(
    "/t/:token/photo",
    { config: { access: "public" }, schema: { hide: true } },
    async ({ params }, reply) => {
      const row = await tracking.findRow(tokenIn(params));
      const photoId = row && proofPhotoId(row);
      const bytes = photoId && (await readPhoto(context, photoId, "full"));
      if (!bytes) throw notFound();
      return reply.type("image/jpeg").header("x-robots-tag", "noindex").send(bytes);
    },
  );

  fastify.get<{ Params: { file: string } }>(
    `${FILES_PATH}/:file`,
    { config: { access: "public", unmetered: true }, schema: { hide: true } },
    async ({ params }, reply) => {
      if (!/^[\w-]+\.(js|css)$/.test(params.file)) throw notFound();
      return reply.sendFile(params.file, builtFiles);
    },
  );

  await fastify.register(async (scope) => serveForms(scope, context, tracking));
}
