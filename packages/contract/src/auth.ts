import * as z from "zod";

import { endpoint } from "./endpoint";
import { line } from "./fields";
import { MINUTE } from "./time";
import { digitCode } from "./typed-numbers";
import { userSchema } from "./users";

export const SIGN_IN_CODE_LENGTH = 6;
export const SIGN_IN_CODE_LIFETIME_MS = 10 * MINUTE;

export const identifierKinds = ["email", "phone"] as const;
export type IdentifierKind = (typeof identifierKinds)[number];

export const identifierInput = z.object({ identifier: line("E-mail or phone", 1, 254) });
export const signInInput = identifierInput.extend({ code: digitCode(SIGN_IN_CODE_LENGTH) });

const tokensSchema = z.object({ accessToken: z.string(), refreshToken: z.string() });
export type Tokens = z.infer<typeof tokensSchema>;

const refreshInput = z.object({ refreshToken: z.string().max(200) });

export const getSignInKinds = endpoint({
  method: "GET",
  path: "/auth/kinds",
  summary: "Whether this server signs in by e-mail, by phone or by both",
  access: "public",
  reply: z.object({ kinds: z.array(z.enum(identifierKinds)) }),
});

export const requestCode = endpoint({
  method: "POST",
  path: "/auth/code",
  summary: "Send a one-time code to an e-mail address or phone number",
  access: "public",
  body: identifierInput,
  reply: z.object({ identifier: z.string(), sentBy: z.enum(["email", "sms"]) }),
});

export const verifyCode = endpoint({
  method: "POST",
  path: "/auth/verify",
  summary: "Sign in with the code",
  access: "public",
  body: signInInput,
  reply: tokensSchema.extend({ user: userSchema }),
});

export const refreshTokens = endpoint({
  method: "POST",
  path: "/auth/refresh",
  summary: "Swap a refresh token for new tokens. Repeat the Idempotency-Key to recover a lost reply at any later time.",
  access: "public",
  body: refreshInput,
  reply: tokensSchema,
  repeatable: true,
});

export const signOut = endpoint({
  method: "POST",
  path: "/auth/sign-out",
  summary: "End the session of a refresh token",
  access: "public",
  body: refreshInput,
  repeatable: true,
});

const cookieInput = z.object({ sessionId: z.uuid() });
const browserTokensSchema = cookieInput.extend({ accessToken: z.string() });
export type BrowserTokens = z.infer<typeof browserTokensSchema>;

export const verifyBrowserCode = endpoint({
  method: "POST",
  path: "/auth/browser/verify",
  summary: "Sign in with the code, and get the refresh token in an HttpOnly cookie",
  access: "public",
  body: signInInput,
  reply: browserTokensSchema.extend({ user: userSchema }),
});

export const refreshBrowser = endpoint({
  method: "POST",
  path: "/auth/browser/refresh",
  summary: "Swap a session's cookie, or a refresh token, for an access token and a new cookie",
  access: "public",
  body: z.union([cookieInput, refreshInput]),
  reply: browserTokensSchema,
  repeatable: true,
});

export const signOutBrowser = endpoint({
  method: "POST",
  path: "/auth/browser/sign-out",
  summary: "End a session by its cookie, and remove the cookie",
  access: "public",
  body: cookieInput,
  repeatable: true,
});
