import { unescape } from "node:querystring";

type Options = Omit<RequestInit, "headers"> & { headers?: Record<string, string> };

/**
 * Calls an address from the settings. A user and password in it go as Basic credentials: `fetch` would refuse them, and
 * quote them in its error. A redirect fails unless asked for, as it turns a POST into a GET that seems to succeed.
 */
export function fetchService(address: string | URL, options: Options = {}): Promise<Response> {
  const url = new URL(address);
  const headers = { ...options.headers };
  if (url.username || url.password) {
    headers.authorization = `Basic ${Buffer.from(unescape(`${url.username}:${url.password}`)).toString("base64")}`;
    url.username = url.password = "";
  }
  return fetch(url, { redirect: "error", ...options, headers });
}

/** Resolves to the text of a 2xx answer. Rejects for any other, and once the deadline has passed. */
export async function postJson(
  address: string,
  body: object,
  { headers, deadlineMs }: Pick<Options, "headers"> & { deadlineMs: number },
): Promise<string> {
  const response = await fetchService(address, {
    method: "POST",
    headers: { "content-type": "application/json", ...headers },
    body: JSON.stringify(body),
    signal: AbortSignal.timeout(deadlineMs),
  });
  const answer = await response.text();
  if (!response.ok) throw new Error(`${new URL(address).host} answered ${response.status}`);
  return answer;
}
