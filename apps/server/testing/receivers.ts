import { once } from "node:events";
import { createServer } from "node:http";
import type { AddressInfo, Server } from "node:net";
import { buffer, json } from "node:stream/consumers";

import PostalMime from "postal-mime";
import { SMTPServer } from "smtp-server";

import { signInCodeIn } from "@dev/sign-in-code";

interface Received {
  to: string;
  text: string;
  /** By lower-case name. A subject is decoded, as a mail program would show it. */
  headers: Record<string, unknown>;
}

export interface Receivers {
  settings: { SMTP_URL: string; SMS_WEBHOOK_URL: string };
  received: Received[];
  /** The last sign-in code sent to each identifier. */
  codes: Map<string, string>;
  /** `down` refuses every message, and `stuck` never answers. Neither takes it. */
  state: "up" | "down" | "stuck";
  tries: number;
  close(): void;
}

async function hostOf(server: Server): Promise<string> {
  await once(server.listen(0, "127.0.0.1"), "listening");
  return `127.0.0.1:${(server.address() as AddressInfo).port}`;
}

/** A real SMTP server and a webhook for texts, on loopback. */
export async function startReceivers(): Promise<Receivers> {
  function receive(message: Received, answer: (isTaken: boolean) => void): void {
    receivers.tries += 1;
    if (receivers.state === "up") {
      receivers.received.push(message);
      const code = signInCodeIn(message.text);
      if (code) receivers.codes.set(message.to, code);
    }
    if (receivers.state !== "stuck") answer(receivers.state === "up");
  }

  const smtp = new SMTPServer({
    disabledCommands: ["AUTH", "STARTTLS"],
    disableReverseLookup: true,
    async onData(stream, { envelope }, done) {
      const { subject, text = "", headers } = await PostalMime.parse(await buffer(stream));
      const named = { ...Object.fromEntries(headers.map(({ key, value }) => [key, value])), subject };
      const to = envelope.rcptTo.map(({ address }) => address).join();
      receive({ to, text, headers: named }, (isTaken) => done(isTaken ? null : new Error("Try later")));
    },
  }).on("error", () => {});
  const webhook = createServer(async (request, response) => {
    const message = { ...((await json(request)) as Received), headers: request.headers };
    receive(message, (isTaken) => response.writeHead(isTaken ? 202 : 503).end());
  });

  const receivers: Receivers = {
    settings: { SMTP_URL: `smtp://${await hostOf(smtp.server)}`, SMS_WEBHOOK_URL: `http://${await hostOf(webhook)}` },
    received: [],
    codes: new Map(),
    state: "up",
    tries: 0,
    close: () => [smtp.server, webhook].forEach((server) => server.close()),
  };
  return receivers;
}
