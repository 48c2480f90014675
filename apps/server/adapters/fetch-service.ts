import { unescape } from "node:querystring";

type Options = Omit<RequestInit, "headers"> & { headers?: Record<string, string> };

/** Keeps any path and query of the configured address, such as a proxy's prefix or a key. */
export function serviceUrl(base: string, path: string, query: Record<string, string | number> = {}): URL {
  const url = new URL(base);
  url.pathname = `${url.pathname.replace(/\/+$/, "")}/${path}`;
  for (const [name, value] of Object.entries(query)) url.searchParams.append(name, String(value));
  return url;
}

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

/** Resolves to a 2xx answer, whose body the caller reads or cancels. The deadline covers that body too. */
export async function postJson(
  address: string | URL,
  body: object,
  { headers, deadlineMs }: Pick<Options, "headers"> & { deadlineMs: number },
): Promise<Response> {
  const response = await fetchService(address, {
    method: "POST",
    headers: { "content-type": "application/json", ...headers },
    body: JSON.stringify(body),
    signal: AbortSignal.timeout(deadlineMs),
  });
  if (response.ok) return response;
  await response.body?.cancel();
  throw new Error(`${new URL(address).host} answered ${response.status}`);
}
