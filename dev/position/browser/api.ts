import type { CallOf, Endpoint, ErrorBody, ReplyOf } from "@tagalong/contract";

/** Calls as whoever is signed in to the app. It never refreshes their token, as a second refresher ends the session. */
export async function call<E extends Endpoint>({ method, path }: E, input?: CallOf<E>): Promise<ReplyOf<E>> {
  const { params, body } = (input ?? {}) as { params?: { id: string }; body?: unknown };
  const { accessToken } = JSON.parse(localStorage.getItem("tokens") ?? "{}");
  const response = await fetch(params ? path.replace(":id", params.id) : path, {
    method,
    headers: {
      ...(accessToken && { authorization: `Bearer ${accessToken}` }),
      ...(body !== undefined && { "content-type": "application/json" }),
    },
    body: JSON.stringify(body),
  });
  if (!response.ok) throw new Error(((await response.json()) as ErrorBody).message);
  return response.json();
}
