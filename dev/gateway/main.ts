import { SetupError } from "@server/lib/errors";

import { withSettings } from "../settings";
import { serveLastingGateway } from "./lasting-gateway";

// `npm run dev:gateway`: the local gateway alone, where a built server's settings expect theirs.
await withSettings({}, async (settings) => {
  const { PAYMENT_GATEWAY_URL: url = "", PAYMENT_GATEWAY_KEY: key } = settings;
  if (!/^http:\/\/[^/]+:\d+$/.test(url)) {
    throw new SetupError("Set PAYMENT_GATEWAY_URL to where it should listen, such as http://127.0.0.1:3004");
  }
  const { hostname: host, port } = new URL(url);
  await serveLastingGateway(settings, { host, port: Number(port), key });
  console.log(`The local gateway is at ${url}. It moves no real money.`);
});
