import { randomUUID } from "node:crypto";

import type { FastifyInstance, RouteOptions } from "fastify";

import { type Role, identifierKinds } from "@tagalong/contract";

import type { GatewayRecords } from "@dev/gateway/records";
import { serveGateway } from "@dev/gateway/serve";
import { buildApp } from "@server/build-app";
import type { Context } from "@server/context";
import { finishDueWork } from "@server/due-work";
import { dueTasks } from "@server/features";
import { startSession } from "@server/features/auth";
import { findOrCreateUser, updateUser } from "@server/features/users";
import { listen } from "@server/http/listen";
import { closeContext, mapOptionsOf, openContext } from "@server/open-context";
import { readSettings } from "@server/settings";

import { type TestClient, type TestUser, createTestClient } from "./client";
import { TestClock } from "./clock";
import { createScratchData, onPostgres } from "./database";
import { openTestMaps } from "./maps";

interface Options {
  /** As environment variables. With DATA_DIR among them, the data is the caller's to make and remove. */
  settings?: Record<string, string | undefined>;
  adapters?: Partial<Context>;
  clock?: TestClock;
  /** A PostgreSQL cluster to make the database in, whichever run of the tests this is. */
  clusterUrl?: string;
}

export interface TestServer {
  app: FastifyInstance;
  context: Context;
  clock: TestClock;
  routes: RouteOptions[];
  /** A caller who is not signed in. */
  guest: TestClient;
  /** The last sign-in code sent to each normalized identifier. */
  codes: Map<string, string>;
  /** Of its own local gateway, which it uses unless the settings name another. */
  gatewayRecords: GatewayRecords;
  /** A signed-in user with a profile. Skips the code, and with it the limits on sending. */
  signUp(profile?: { displayName?: string; email?: string; activeRole?: Role }): Promise<TestUser>;
  /** The same user on another device. Two clients that share a session end it, as each refresh looks like a theft. */
  signInAgain(user: TestUser): Promise<TestUser>;
  /** Nothing falls due by itself here. */
  runDueWork(): Promise<void>;
  /** Resolves to the address, on a free port. */
  listen(): Promise<string>;
  close(): Promise<void>;
}

/** What a scene needs, which a server in another process can give too. */
export type Stage = Pick<TestServer, "guest" | "clock" | "codes" | "signUp" | "runDueWork">;

/** The real server on a real, empty database, with a clock that the test controls. */
export async function startTestServer(options: Options = {}): Promise<TestServer> {
  const { clock = new TestClock(), clusterUrl = onPostgres ? process.env.TEST_DATABASE_URL : undefined } = options;
  const scratch = options.settings?.DATA_DIR ? undefined : await createScratchData(clusterUrl, clock);
  const gateway = scratch?.gateway ?? (await serveGateway({ clock }));
  const defaults = { PORT: "0", LOG_LEVEL: "error", RATE_LIMIT_PER_MINUTE: "1000000" };
  const codes = new Map<string, string>();
  const settings = readSettings({ ...defaults, ...gateway.settings, ...scratch?.settings, ...options.settings });
  const context = await openContext(settings, {
    clock,
    maps: await openTestMaps(mapOptionsOf(settings)),
    codeSender: { kinds: [...identifierKinds], send: async ({ value }, code) => void codes.set(value, code) },
    ...options.adapters,
  });
  const routes: RouteOptions[] = [];
  const app = await buildApp(context, { onRoute: (route) => routes.push(route) });

  return {
    app,
    context,
    clock,
    routes,
    codes,
    gatewayRecords: gateway.records,
    guest: createTestClient(app),
    signUp: ({ displayName = "Sample User", email = `${randomUUID()}@example.com`, activeRole = "shipper" } = {}) =>
      context.db.transaction().execute(async (tx) => {
        const { id } = await findOrCreateUser(tx, clock.now(), { kind: "email", value: email });
        await updateUser(tx, id, { displayName, activeRole });
        const tokens = await startSession(tx, clock.now(), id);
        return { ...createTestClient(app, tokens), id, identifier: email, displayName, tokens };
      }),
    async signInAgain(user) {
      const tokens = await startSession(context.db, clock.now(), user.id);
      return { ...user, ...createTestClient(app, tokens), tokens };
    },
    runDueWork: () => finishDueWork(context, dueTasks),
    listen: () => listen(app, context),
    async close() {
      await app.close();
      await closeContext(context);
      await (scratch ? scratch.remove() : gateway.close());
    },
  };
}
