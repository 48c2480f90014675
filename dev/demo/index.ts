import { createCodeSender } from "@server/adapters/code-sender";
import { createSenders } from "@server/adapters/senders";
import { startDueWork } from "@server/due-work";
import { dueTasks } from "@server/features";
import { readSettings } from "@server/settings";
import { TestClock, startTestServer } from "@server/testing";

import { startFront } from "../front";
import { startInbox } from "../inbox";
import { SAMPLE_OPERATOR } from "../settings";
import { drive } from "./drive";
import { HISTORY_MS, fillMarketplace } from "./marketplace";
import { MISHAPS_MS, addMishaps } from "./mishaps";

// Only these settings are read, so that the demo cannot touch real data or send real messages.
const { PORT = "3000", HOST = "127.0.0.1", PUBLIC_URL, MAP_FILE } = process.env;

console.log("Filling a throwaway marketplace with sample data…");
const clock = new TestClock("running");
clock.advance(-HISTORY_MS - MISHAPS_MS);
const inbox = await startInbox(0);
const server = await startTestServer({
  clock,
  settings: { MAP_FILE, OPERATORS: SAMPLE_OPERATOR },
  adapters: { codeSender: createCodeSender(createSenders(readSettings(inbox.settings))) },
});
const stopping = new AbortController();
for (const signal of ["SIGINT", "SIGTERM"]) process.on(signal, () => stopping.abort());
let stopDueWork = async (): Promise<void> => {};
let closeFront = (): void => {};

try {
  const front = await startFront({ host: HOST, port: Number(PORT), serverUrl: await server.listen() });
  closeFront = front.close;
  server.context.publicUrl = PUBLIC_URL ?? front.url;
  await server.signUp({ displayName: "Operator (sample)", email: SAMPLE_OPERATOR });
  const { add, startTrip } = await fillMarketplace(server);
  const waiting = await addMishaps(server, add);
  // A first sign-in should not open on a backlog.
  await server.context.db.deleteFrom("notices").execute();
  let trip = await startTrip();
  stopDueWork = startDueWork(server.context, dueTasks);
  console.log(`
Tagalong is running at ${front.url}

Sign in as a sample account, with the code that then appears here:
  ada@example.com   a Shipper, with a delivery on the move, a failed pickup, a no-show and a customer who is out
  ben@example.com   a Traveler, with a job to pick up and earnings to collect
  hana@example.com  a Traveler, waiting at that customer's door
  ${SAMPLE_OPERATOR}  an operator, with a dispute to decide

As a Recipient, follow the first trip at ${trip.delivery.trackingUrl}
As the customer who is out, allow a safe place with the code ${waiting.delivery.handoverCode} at ${waiting.delivery.trackingUrl}
The person at that pickup has ${waiting.delivery.pickupUrl}
Ctrl-C stops the demo and throws its data away.
`);
  for (;;) {
    await drive(server, trip, stopping.signal);
    trip = await startTrip();
  }
} catch (error) {
  if (!stopping.signal.aborted) throw error;
} finally {
  await stopDueWork();
  closeFront();
  await Promise.all([server.close(), inbox.close()]);
}
