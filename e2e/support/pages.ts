import { randomUUID } from "node:crypto";

import type { Browser, BrowserContextOptions, Page } from "playwright-core";

import { type Point, getMe, listNotices, markNoticesSeen } from "@tagalong/contract";

import type { TestUser } from "@server/testing";

import { PHONE } from "./browser";

export interface PageOptions extends BrowserContextOptions {
  /** Grants the location permission too. */
  position?: Point;
  /** Where the app is loaded from, when that is a proxy. */
  origin?: string;
  beforeLoad?: (page: Page) => Promise<unknown>;
}

// What the browser itself logs about a refused or dropped request, and about drawing without a graphics card.
const BROWSER_NOISE =
  /^Failed to load resource: (net::|.* status of (4\d\d|50[234]))|GL Driver Message|software WebGL|blocked by Playwright/;

// react-native-web's answers when Paper, the toasts and the action sheet ask for what only a phone has.
const PHONE_ONLY_NOISE =
  /^(Animated: `useNativeDriver` is not supported because the native animated module is missing\.|BackHandler is not supported on web and should not be used\.$)/;

const isNoise = (text: string): boolean => BROWSER_NOISE.test(text) || PHONE_ONLY_NOISE.test(text);

export function watchConsole(page: Page, report: (problem: string) => void): void {
  page.on("pageerror", (error) => report(`uncaught: ${error.stack || error}`));
  page.on("console", (message) => {
    const isProblem = ["error", "warning"].includes(message.type()) && !isNoise(message.text());
    if (isProblem) report(`${message.type()}: ${message.text()}`);
  });
}

/** What the browser holds after signing in. */
async function storedSession(origin: string, user: TestUser): Promise<BrowserContextOptions["storageState"]> {
  const me = await user.call(getMe);
  // What setting the scene gave notice of would cover the screen under test.
  const { items } = await user.call(listNotices);
  await user.call(markNoticesSeen, { body: { ids: items.map(({ id }) => id) } });
  const { accessToken, refreshToken } = user.tokens;
  // Any name serves until the first refresh, whose reply names the cookie that it sets.
  const sessionId = randomUUID();
  const localStorage = [
    { name: "user", value: JSON.stringify(me) },
    { name: "tokens", value: JSON.stringify({ accessToken, sessionId }) },
  ];
  const scope = { domain: new URL(origin).hostname, path: "/auth/browser", expires: -1, secure: false };
  return {
    cookies: [{ name: `refresh-${sessionId}`, value: refreshToken, httpOnly: true, sameSite: "Strict", ...scope }],
    origins: [{ origin, localStorage }],
  };
}

/** A blank phone-size page with storage of its own, signed in if a user is given. */
export async function newPhone(
  browser: Browser,
  origin: string,
  user: TestUser | null,
  options: PageOptions = {},
): Promise<Page> {
  const { position, origin: _origin, beforeLoad: _beforeLoad, ...rest } = options;
  const context = await browser.newContext({
    baseURL: `${origin}/app/`,
    viewport: PHONE,
    locale: "en-US",
    reducedMotion: "reduce",
    // Requests that pass through one are hidden from `page.route`.
    serviceWorkers: "block",
    storageState: user ? await storedSession(origin, user) : undefined,
    ...(position && { permissions: ["geolocation"], geolocation: toGeolocation(position) }),
    ...rest,
  });
  context.setDefaultTimeout(Number(process.env.E2E_TIMEOUT_MS ?? 30_000));
  return context.newPage();
}

export const toGeolocation = ({ lat, lng }: Point) => ({ latitude: lat, longitude: lng, accuracy: 10 });
