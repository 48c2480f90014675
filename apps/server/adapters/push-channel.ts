import { SECOND } from "@tagalong/contract";

import { postJson } from "./fetch-service";

export interface PushMessage {
  /** Of the devices on which the notice's user is signed in. */
  tokens: string[];
  title: string;
  body: string;
  data: Record<string, string | null>;
}

export interface PushChannel {
  send(message: PushMessage): Promise<void>;
}

export const webhookPushChannel = (url: string): PushChannel => ({
  async send(message) {
    const response = await postJson(url, message, { deadlineMs: 10 * SECOND });
    await response.body?.cancel();
  },
});
