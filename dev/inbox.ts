import fastify from "fastify";
import { MailDev } from "maildev";
import { createTransport } from "nodemailer";

import type { PushMessage } from "@server/adapters/push-channel";

import { signInCodeIn } from "./sign-in-code";

/** Whoever reads the inbox can sign in as anyone, so no other machine reaches it. */
const HOST = "127.0.0.1";
const TEXTS = "@texts.test";

export interface Inbox {
  url: string;
  /** What a server needs to send to it. */
  settings: { SMTP_URL: string; SMS_WEBHOOK_URL: string; PUSH_WEBHOOK_URL: string };
  close(): Promise<void>;
}

/** MailDev, into which texts and pushes are mailed too. Sign-in codes are also printed. */
export async function startInbox(port: number): Promise<Inbox> {
  const maildev = new MailDev({ ip: HOST, smtp: 0, webIp: HOST, web: port, maxEmails: 1000, silent: true });
  const { smtp, api } = await maildev.start();
  smtp.on("new", ({ to, text = "" }) => {
    const code = signInCodeIn(text);
    if (code) console.log(`Sign-in code for ${to[0]?.address.replace(TEXTS, "")}: ${code}`);
  });

  const SMTP_URL = `smtp://${HOST}:${smtp.getPort()}?ignoreTLS=true`;
  const mail = createTransport(SMTP_URL, { from: "Tagalong <tagalong@localhost>" });
  const webhooks = fastify({ forceCloseConnections: true })
    .post<{ Body: { to: string; text: string } }>("/text", async ({ body: { to, text } }) => {
      await mail.sendMail({ to: to + TEXTS, subject: `Text to ${to}`, text });
    })
    .post<{ Body: PushMessage }>("/push", async ({ body: { title, body } }) => {
      await mail.sendMail({ to: "phone@pushes.test", subject: `Push: ${title}`, text: body });
    });
  const webhookUrl = await webhooks.listen({ host: HOST, port: 0 });

  return {
    url: `http://${HOST}:${api?.getPort()}`,
    settings: { SMTP_URL, SMS_WEBHOOK_URL: `${webhookUrl}/text`, PUSH_WEBHOOK_URL: `${webhookUrl}/push` },
    close: () => webhooks.close().then(() => maildev.stop()),
  };
}
