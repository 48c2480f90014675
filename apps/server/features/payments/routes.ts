import {
  type Period,
  STATEMENT_CSV_PATH,
  getPaymentMethods,
  getReceipt,
  getWallet,
  getWalletTotals,
  listWalletEntries,
  periodQuery,
  requestPayout,
  setPayoutMethod,
} from "@tagalong/contract";

import type { Context } from "@server/context";
import type { Api } from "@server/http/api";
import { sendCsv } from "@server/lib/csv";
import { notFound } from "@server/lib/errors";

import { payOut } from "./payouts";
import { readReceipt } from "./receipt";
import { readTotals, statementRows } from "./statement";
import { choosePayoutMethod, listEntries, readWallet } from "./wallet";

export function paymentRoutes(api: Api, context: Context): void {
  const { db } = context;
  api.route(getReceipt, ({ viewer, params }) => readReceipt(context, viewer.id, params.id));
  api.route(getPaymentMethods, ({ viewer }) => context.gateway.methods(viewer.id));
  api.route(getWalletTotals, ({ viewer, query }) => readTotals(db, viewer.id, query));
  api.route(getWallet, ({ viewer }) => readWallet(db, viewer.id));
  api.route(listWalletEntries, ({ viewer, query }) => listEntries(db, viewer.id, query));
  api.route(setPayoutMethod, ({ viewer, body }) => choosePayoutMethod(context, viewer.id, body.token));
  api.route(requestPayout, ({ viewer, body, actionId }) =>
    payOut(context, { ...body, id: actionId, userId: viewer.id }),
  );

  const schema = { summary: "The viewer's entries of a period, as CSV", tags: ["wallet"], querystring: periodQuery };
  api.fastify.get<{ Querystring: Period }>(STATEMENT_CSV_PATH, { schema }, async ({ viewer, query }, reply) => {
    if (!viewer) throw notFound();
    return sendCsv(reply, `statement-${query.from}-to-${query.to}.csv`, statementRows(db, viewer.id, query));
  });
}
