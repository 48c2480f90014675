import { randomUUID } from "node:crypto";

import fastify from "fastify";

import { type Clock, systemClock } from "@server/adapters/clock";
import { GatewayUnavailableError, type PaymentGateway } from "@server/adapters/payment-gateway";

import { createLocalGateway } from "./local-gateway";
import { methodsPage } from "./methods-page";
import { type GatewayRecords, emptyRecords } from "./records";

export interface GatewayOptions {
  records?: GatewayRecords;
  clock?: Clock;
  host?: string;
  port?: number;
  key?: string;
  /** Called before each answer, when the records may have changed. */
  save?(): void;
}

export interface RunningGateway {
  /** What a server needs to reach it. */
  settings: { PAYMENT_GATEWAY_URL: string; PAYMENT_GATEWAY_KEY: string };
  records: GatewayRecords;
  close(): Promise<void>;
}

const callsOf = (gateway: PaymentGateway, url: () => string): Record<string, (request: never) => Promise<unknown>> => ({
  methods: async ({ userId }: { userId: string }) => ({
    ...(await gateway.methods(userId)),
    manageUrl: `${url()}/users/${userId}`,
  }),
  authorize: gateway.authorize,
  capture: gateway.capture,
  void: gateway.void,
  refund: gateway.refund,
  "payout-method": gateway.setPayoutMethod,
  payout: gateway.requestPayout,
  "look-up": ({ key, reference }: { key: string; reference?: string }) => gateway.lookUp(key, reference),
  news: gateway.news,
  acknowledge: ({ id }: { id: string }) => gateway.acknowledge(id).then(() => ({})),
  statement: ({ cursor }: { cursor?: string }) => gateway.statement(cursor),
});

/** The local gateway as a service, answering the calls of docs/gateway.md. */
export async function serveGateway(options: GatewayOptions = {}): Promise<RunningGateway> {
  const { records = emptyRecords(), clock = systemClock, host = "127.0.0.1", port = 0, key = randomUUID() } = options;
  const app = fastify({ forceCloseConnections: true });
  app.addHook("onSend", async () => options.save?.());
  app.setErrorHandler((error: Error, _request, reply) =>
    reply.code(error instanceof GatewayUnavailableError ? 504 : 400).send(error.message),
  );

  for (const [path, call] of Object.entries(callsOf(createLocalGateway(records, clock), () => app.listeningOrigin))) {
    app.post(`/${path}`, async ({ headers, body }, reply) =>
      headers.authorization === `Bearer ${key}` ? call(body as never) : reply.code(401).send(),
    );
  }

  app.addContentTypeParser("application/x-www-form-urlencoded", { parseAs: "string" }, (_request, form, done) =>
    done(null, new URLSearchParams(`${form}`).getAll("token")),
  );
  app.route<{ Params: { userId: string }; Body?: string[] }>({
    method: ["GET", "POST"],
    url: "/users/:userId",
    handler({ method, params: { userId }, body = [] }, reply) {
      if (method === "POST") records.savedMethods.set(userId, body);
      return reply.type("text/html").send(methodsPage(records, userId, method === "POST"));
    },
  });

  await app.listen({ host, port });
  return {
    settings: { PAYMENT_GATEWAY_URL: app.listeningOrigin, PAYMENT_GATEWAY_KEY: key },
    records,
    close: () => app.close(),
  };
}
