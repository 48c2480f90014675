import { fetchService } from "../fetch-service";
import { MapError } from "./errors";

export const SERVICE_TIMEOUT_MS = 5000;

/** One JSON call to a map server. The time limit covers the reply's body too. */
export async function askService(url: URL, timeoutMs: number, body?: object): Promise<{ ok: boolean; reply: unknown }> {
  const post = body && { method: "POST", headers: { "content-type": "application/json" }, body: JSON.stringify(body) };
  try {
    const response = await fetchService(url, { ...post, signal: AbortSignal.timeout(timeoutMs) });
    return { ok: response.ok, reply: await response.json() };
  } catch (cause) {
    throw new MapError("map_unavailable", { cause });
  }
}
