import { afterAll, beforeAll, expect, test, vi } from "vitest";

import { DAY, HOUR, MINUTE, SECOND, getMe, refreshTokens, requestCode, signOut, verifyCode } from "@tagalong/contract";

import { startTestServer } from "@server/testing";

let server;
beforeAll(async () => (server = await startTestServer({ settings: { OPERATORS: " Desk@Example.com " } })));
afterAll(() => server.close());

const ask = (identifier) => server.guest.attempt(requestCode, { body: { identifier } });
const verify = (identifier, code) => server.guest.attempt(verifyCode, { body: { identifier, code } });
const refresh = (refreshToken, idempotencyKey) =>
  server.guest.attempt(refreshTokens, { body: { refreshToken }, idempotencyKey });
const statusWith = async ({ accessToken }) =>
  (await server.guest.inject({ url: getMe.path, headers: { authorization: `Bearer ${accessToken}` } })).statusCode;
const otherThan = (code) => (code === "000000" ? "000001" : "000000");

async function codeFor(typed) {
  return server.codes.get((await ask(typed)).body.identifier);
}
const signIn = async (typed) => (await verify(typed, await codeFor(typed))).body;

test.each([
  [["ada@example.com", "  ADA@Example.COM ", "\u202Aada@example.com\u202C"], { email: "ada@example.com", phone: null }],
  [
    ["+14105550123", "(410) 555-0123", "1 410.555.0123", "４１０５５５０１２３"],
    { email: null, phone: "+14105550123" },
  ],
])("every spelling of %j is one account", async (spellings, expected) => {
  const users = [];
  for (const spelling of spellings) users.push((await signIn(spelling)).user);
  expect(new Set(users.map(({ id }) => id)).size).toBe(1);
  expect(users[0]).toMatchObject({ ...expected, displayName: "", activeRole: "shipper", isOperator: false });
});

test.each(["555", "ada@", "ada@example", "a@b.com, c@d.com", "hello"])(
  "%j is refused beside its field",
  async (typed) => {
    expect(await ask(typed)).toMatchObject({ status: 400, body: { fields: { identifier: expect.any(String) } } });
  },
);

test("asking for a code shows neither the code nor whether the account exists", async () => {
  await signIn("known@example.com");
  expect((await ask("known@example.com")).body).toEqual({ identifier: "known@example.com", sentBy: "email" });
  expect((await ask("new@example.com")).body).toEqual({ identifier: "new@example.com", sentBy: "email" });
});

test("a code works once, for 10 minutes, however it is spaced", async () => {
  const code = await codeFor("once@example.com");
  server.clock.advance(10 * MINUTE - 1);
  const replies = await Promise.all(
    [1, 2].map(() => verify("once@example.com", ` ${code.slice(0, 3)} ${code.slice(3)}`)),
  );
  expect(replies.map(({ status }) => status).sort()).toEqual([200, 400]);

  const late = await codeFor("once@example.com");
  server.clock.advance(10 * MINUTE);
  expect((await verify("once@example.com", late)).status).toBe(400);
});

test("five wrong tries lock an identifier for 15 minutes, in parallel too, and no new code is sent meanwhile", async () => {
  const right = await codeFor("guess@example.com");
  const wrong = otherThan(right);
  const replies = await Promise.all(Array.from({ length: 12 }, () => verify("guess@example.com", wrong)));
  expect(replies.filter(({ status }) => status === 400)).toHaveLength(5);
  const lockedOut = { status: 429, body: { message: "Too many wrong codes. Try again in 15 min." } };
  expect(await verify("guess@example.com", right)).toMatchObject(lockedOut);
  expect(await ask("guess@example.com")).toMatchObject(lockedOut);
  server.clock.advance(15 * MINUTE);
  expect((await signIn("guess@example.com")).user.email).toBe("guess@example.com");
});

test("sends stop at 5 for an identifier and 100 for an address", async () => {
  server.clock.advance(HOUR);
  const sent = async (identifiers) => (await Promise.all(identifiers.map(ask))).filter((r) => r.status === 200).length;
  expect(await sent(Array(8).fill("eager@example.com"))).toBe(5);
  expect(await sent(Array.from({ length: 100 }, (_, index) => `many${index}@example.com`))).toBe(95);
  server.clock.advance(HOUR);
});

test("a code that could not be sent neither replaces the last one nor counts against its identifier", async () => {
  const working = await codeFor("outage@example.com");
  const send = vi.spyOn(server.context.codeSender, "send").mockRejectedValue(new Error("no answer"));
  for (let tap = 0; tap < 6; tap++) expect((await ask("outage@example.com")).body.code).toBe("code_not_sent");
  send.mockRestore();
  expect((await verify("outage@example.com", working)).status).toBe(200);
  const replies = await Promise.all(Array(5).fill("outage@example.com").map(ask));
  expect(replies.map(({ status }) => status).sort()).toEqual([200, 200, 200, 200, 429]);
});

test("an access token lasts 15 minutes, and a refresh token 60 days", async () => {
  const session = await signIn("brief@example.com");
  server.clock.advance(15 * MINUTE - 1);
  expect(await statusWith(session)).toBe(200);
  server.clock.advance(1);
  expect(await statusWith(session)).toBe(401);
  const renewed = (await refresh(session.refreshToken)).body;
  expect(await statusWith(renewed)).toBe(200);
  server.clock.advance(60 * DAY);
  expect((await refresh(renewed.refreshToken)).status).toBe(401);
});

test("a refresh token repeated within 30 s is served, and a later repeat ends its session", async () => {
  const { refreshToken } = await signIn("rotate@example.com");
  await refresh(refreshToken);
  server.clock.advance(30 * SECOND);
  const second = (await refresh(refreshToken)).body;
  expect(await statusWith(second)).toBe(200);
  server.clock.advance(1);
  expect((await refresh(refreshToken)).status).toBe(401);
  expect(await statusWith(second)).toBe(401);
});

test("a refresh whose reply was lost is recovered hours later, but only with its key", async () => {
  const { refreshToken } = await signIn("tunnel@example.com");
  await refresh(refreshToken, "first-try");
  server.clock.advance(8 * HOUR);
  const recovered = (await refresh(refreshToken, "first-try")).body;
  expect(await statusWith(recovered)).toBe(200);
  expect((await refresh(refreshToken, "another")).status).toBe(401);
  expect(await statusWith(recovered)).toBe(401);
});

test("signing out ends that session at once, and no other", async () => {
  const [phone, laptop] = [await signIn("two@example.com"), await signIn("two@example.com")];
  await server.guest.call(signOut, { body: { refreshToken: phone.refreshToken } });
  expect([await statusWith(phone), await statusWith(laptop)]).toEqual([401, 200]);
  expect((await refresh(phone.refreshToken)).status).toBe(401);
});

test("operators are named by any spelling", async () => {
  expect((await signIn("desk@example.com")).user.isOperator).toBe(true);
});

test("expired codes, attempts and tokens are erased", async () => {
  server.clock.advance(61 * DAY);
  await server.runDueWork();
  for (const table of ["signInCodes", "signInAttempts", "sessionTokens"]) {
    expect(await server.context.db.selectFrom(table).selectAll().execute()).toEqual([]);
  }
});
