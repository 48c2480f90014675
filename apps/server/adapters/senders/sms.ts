import { postJson } from "../fetch-service";
import type { Sender } from "./sender";

export const smsSender =
  (webhookUrl: string, deadlineMs: number): Sender =>
  async (to, { id, text }) => {
    const response = await postJson(
      webhookUrl,
      { to, text },
      { headers: id ? { "idempotency-key": id } : {}, deadlineMs },
    );
    await response.body?.cancel();
  };
