import { once } from "node:events";
import { createServer } from "node:http";
import net from "node:net";
import { json, text } from "node:stream/consumers";

import { SMTPServer } from "smtp-server";
import { expect, onTestFinished, test, vi } from "vitest";

import { hostOf } from "@server/testing/services";

import { createSenders } from ".";
import { createCodeSender } from "../code-sender";
import { createLog } from "../log";

const email = { kind: "email", value: "ada@example.com" };
const phone = { kind: "phone", value: "+14105550123" };
const MAIL_FROM = "Tagalong <hello@example.com>";
const message = { subject: "Your receipt", text: "It was delivered." };

const smtpUrl = async (handlers) =>
  `smtp://${await hostOf(new SMTPServer({ disabledCommands: ["AUTH", "STARTTLS"], disableReverseLookup: true, ...handlers }).server)}`;

test("an e-mail code goes out by SMTP", async () => {
  const received = [];
  const SMTP_URL = await smtpUrl({
    async onData(stream, { envelope }, done) {
      received.push({ to: envelope.rcptTo[0].address, mail: await text(stream) });
      done();
    },
  });
  await createCodeSender(createSenders({ SMTP_URL, MAIL_FROM })).send(email, "004217");
  expect(received).toEqual([
    { to: email.value, mail: expect.stringContaining("004217 is your Tagalong sign-in code") },
  ]);
});

test("a mail server that answers a byte at a time is given up on, and hung up on", async () => {
  const trickling = net.createServer((socket) => {
    socket.on("error", () => {}).write("220 ready\r\n");
    socket.once("data", () => {
      socket.write("250 ");
      const drip = setInterval(() => socket.write("x"), 20);
      socket.on("close", () => clearInterval(drip));
    });
  });
  const hungUp = once(trickling, "connection").then(([socket]) => new Promise((done) => socket.on("close", done)));
  const senders = createSenders({ SMTP_URL: `smtp://${await hostOf(trickling)}`, MAIL_FROM }, 500);
  await expect(senders.email(email.value, message)).rejects.toThrow(/abort/i);
  await hungUp;
});

test("the log of a refused mail holds the reason and not the address", async () => {
  const SMTP_URL = await smtpUrl({ onRcptTo: ({ address }, _, done) => done(new Error(`<${address}> is unknown`)) });
  const lines = [];
  const log = createLog("info", { write: (line) => lines.push(line) });
  await createSenders({ SMTP_URL, MAIL_FROM })
    .email("ada.o'neil+x@example.com", message)
    .catch((err) => log.error({ err }, "failed"));
  log.error({ err: new Error(`No way to ${phone.value} by https://user:s3cret@host/sms?key=s3cret`) }, "failed");
  expect(lines[0]).toContain("is unknown");
  expect(lines.join()).not.toMatch(/neil|example\.com|s3cret|4105550123/);
});

test("a phone code goes to the webhook with its credentials, and a refusal or a redirect is an error", async () => {
  const received = [];
  const statuses = [202, 500, 302, 307];
  const webhook = createServer(async (request, response) => {
    if (request.url !== "/sms") return response.end();
    received.push({ ...(await json(request)), authorization: request.headers.authorization });
    response.writeHead(statuses.shift(), { location: "/sign-in" }).end();
  });
  const SMS_WEBHOOK_URL = `http://user:p%40ss%zz@${await hostOf(webhook)}/sms`;
  const sender = createCodeSender(createSenders({ SMS_WEBHOOK_URL }));
  await sender.send(phone, "004217");
  expect(received).toEqual([
    { to: phone.value, text: expect.stringContaining("004217"), authorization: `Basic ${btoa("user:p@ss%zz")}` },
  ]);
  await expect(sender.send(phone, "004217")).rejects.toThrow("answered 500");
  while (statuses.length > 0) {
    await expect(sender.send(phone, "004217")).rejects.toMatchObject({ cause: { message: "unexpected redirect" } });
  }
});

test("with no sender, nobody can sign in, and no code is printed", async () => {
  const write = vi.spyOn(process.stdout, "write").mockReturnValue(true);
  onTestFinished(() => write.mockRestore());
  expect(createCodeSender({}).kinds).toEqual([]);
  await expect(createCodeSender({}).send(phone, "004217")).rejects.toThrow("no phone sender");
  expect(write.mock.calls).toEqual([]);
});

test("a text counts as taken at the webhook's 2xx, whatever becomes of its body", async () => {
  const webhook = createServer((_request, response) => response.writeHead(202).write("queued"));
  const senders = createSenders({ SMS_WEBHOOK_URL: `http://${await hostOf(webhook)}` });
  await expect(senders.phone(phone.value, message)).resolves.toBeUndefined();
});
