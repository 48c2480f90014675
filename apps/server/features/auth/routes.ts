import { getSignInKinds, refreshTokens, requestCode, signOut, verifyCode } from "@tagalong/contract";

import type { Context } from "@server/context";
import type { SignUpStep } from "@server/features/users";
import type { Api } from "@server/http/api";
import { readIdempotencyKey } from "@server/http/idempotency";
import { networkOf } from "@server/http/network";

import { browserRoutes } from "./browser-routes";
import { sendCode } from "./codes";
import { endSession, rotateTokens } from "./sessions";
import { readIdentifier, signIn } from "./sign-in";

export function authRoutes(api: Api, context: Context, onSignUp: SignUpStep): void {
  api.route(getSignInKinds, async () => ({ kinds: context.codeSender.kinds }));

  api.route(requestCode, async ({ body, request }) => {
    const identifier = readIdentifier(context, body.identifier);
    await sendCode(context, identifier, networkOf(request));
    return { identifier: identifier.value, sentBy: identifier.kind === "email" ? "email" : "sms" } as const;
  });

  api.route(verifyCode, ({ body }) => signIn(context, body, onSignUp));
  api.route(refreshTokens, ({ body, request }) =>
    rotateTokens(context, body.refreshToken, readIdempotencyKey(request)),
  );
  api.route(signOut, ({ body }) => endSession(context, body.refreshToken));
  browserRoutes(api, context, onSignUp);
}
