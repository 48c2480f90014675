import { fileURLToPath } from "node:url";

import { eventually } from "@tooling/eventually";
import { freePort } from "@tooling/free-port";

import { startFront } from "./front";
import { serveLastingGateway } from "./gateway/lasting-gateway";
import { startInbox } from "./inbox";
import { startMetro } from "./metro";
import { runNode } from "./run";
import { chooseMapFile } from "./sample-town/choose-map";
import { SAMPLE_OPERATOR, withSettings } from "./settings";

// `npm run dev`: the server and the app as they ship, with a stand-in for each service that the settings do not name.
await withSettings({ DATA_DIR: "data-dev", HOST: "localhost", OPERATORS: SAMPLE_OPERATOR }, async (settings) => {
  const { HOST, PORT, DATA_DIR, OPERATORS } = settings;
  const MAP_FILE = await chooseMapFile(settings);
  const gateway = settings.PAYMENT_GATEWAY_URL ? undefined : await serveLastingGateway(settings);
  const inbox = await startInbox(PORT && PORT + 1);
  const [serverPort, metro] = [await freePort(), await startMetro(await freePort())];
  const front = await startFront({ host: HOST, port: PORT, serverUrl: `http://localhost:${serverPort}`, metro });
  const PUBLIC_URL = settings.PUBLIC_URL ?? front.url;

  const tsx = fileURLToPath(import.meta.resolve("tsx/cli"));
  runNode([tsx, "watch", "--clear-screen=false", "apps/server/cli/main.ts", "serve"], ".", {
    ...gateway?.settings,
    SMTP_URL: settings.SMTP_URL ?? inbox.settings.SMTP_URL,
    SMS_WEBHOOK_URL: settings.SMS_WEBHOOK_URL ?? inbox.settings.SMS_WEBHOOK_URL,
    PUSH_WEBHOOK_URL: settings.PUSH_WEBHOOK_URL ?? inbox.settings.PUSH_WEBHOOK_URL,
    MAP_FILE,
    HOST: "localhost",
    PORT: String(serverPort),
    PUBLIC_URL,
    DATA_DIR,
    OPERATORS: OPERATORS.join(),
  });
  await eventually("the server", async () => (await fetch(`${front.url}/health`)).ok, Infinity);
  console.log(`Open ${PUBLIC_URL}/app/. Edits to the app and the server load by themselves.
The first visit and the first sign-in each wait while Metro bundles.
Sign in with any e-mail address or phone number; ${OPERATORS[0]} is an operator.
The code appears here, and in the inbox at ${inbox.url}
`);
});
