import { resolve } from "node:path";

import { type CountryCode, isSupportedCountry } from "libphonenumber-js";
import * as z from "zod";

import { SetupError } from "./lib/errors";
import { parseIdentifier } from "./lib/identifier";

const url = (protocol: RegExp, example: string) => z.url({ protocol, error: `must be a URL such as ${example}` });
const webUrl = url(/^https?$/, "https://example.com");
/** For an address that users are shown, or that has credentials of its own. */
const withoutPassword = (schema: z.ZodURL) =>
  schema.refine((address) => !/^\w+:\/\/[^/?#]*@/.test(address), "must not hold a user name or password");
const shownUrl = withoutPassword(webUrl);
const baseUrl = shownUrl.transform((address) => address.replace(/\/+$/, ""));
const wholeNumber = (min: number, max: number) =>
  z
    .string()
    .refine(
      (typed) => /^\d+$/.test(typed) && +typed >= min && +typed <= max,
      `must be a whole number from ${min} to ${max}`,
    )
    .transform(Number);

const addressOrRange = z.union([z.ipv4(), z.ipv6(), z.cidrv4(), z.cidrv6()]);
const addressList = z
  .string()
  .transform((list) => list.split(",").map((entry) => entry.trim()))
  .refine(
    (entries) => entries.every((entry) => addressOrRange.safeParse(entry).success && !entry.endsWith("/0")),
    "must be the proxies' addresses or ranges, such as 127.0.0.1,10.0.0.0/8",
  );

const environmentSchema = z.object({
  PORT: wholeNumber(0, 65_535).default(3000),
  HOST: z.string().default("127.0.0.1"),
  PUBLIC_URL: baseUrl.optional(),
  DATA_DIR: z
    .string()
    .regex(/^(?!~|\$)/, "must be written out, as only a shell expands ~ and $NAME")
    .default("data"),
  DATABASE_URL: url(/^postgres(ql)?$/, "postgres://user:password@host/tagalong").optional(),
  S3_URL: withoutPassword(url(/^https?$/, "https://s3.example.com/bucket")).optional(),
  S3_REGION: z.string().default("us-east-1"),
  S3_ACCESS_KEY_ID: z.string().optional(),
  S3_SECRET_ACCESS_KEY: z.string().optional(),
  MAP_FILE: z.string().optional(),
  VALHALLA_URL: webUrl.optional(),
  PHOTON_URL: webUrl.optional(),
  MAP_STYLE_URL: shownUrl.optional(),
  PAYMENT_GATEWAY_URL: baseUrl.optional(),
  PAYMENT_GATEWAY_KEY: z
    .string()
    .regex(/^[!-~]+$/, "must be ASCII, with no spaces")
    .optional(),
  SMTP_URL: url(/^smtps?$/, "smtps://user:password@host").optional(),
  MAIL_FROM: z.string().default("Tagalong <tagalong@localhost>"),
  SMS_WEBHOOK_URL: webUrl.optional(),
  PUSH_WEBHOOK_URL: webUrl.optional(),
  PHONE_REGION: z
    .string()
    .toUpperCase()
    .pipe(z.custom<CountryCode>((code) => isSupportedCountry(code as string), "must be a country code such as US"))
    .default("US"),
  OPERATORS: z.string().default(""),
  OPERATOR_NAME: z.string().default("Tagalong"),
  SUPPORT_CONTACT: z.string().optional(),
  TERMS_URL: shownUrl.optional(),
  PRIVACY_URL: shownUrl.optional(),
  RATE_LIMIT_PER_MINUTE: wholeNumber(1, 1_000_000_000).default(600),
  MAX_CONCURRENT_REQUESTS: wholeNumber(1, 1_000_000).default(500),
  TRUSTED_PROXIES: addressList.optional(),
  METRICS_PORT: wholeNumber(0, 65_535).optional(),
  METRICS_HOST: z.string().default("127.0.0.1"),
  LOG_LEVEL: z
    .string()
    .toLowerCase()
    .pipe(z.enum(["debug", "info", "warn", "error", "silent"], "must be debug, info, warn, error or silent"))
    .default("info"),
});

export const settingNames = Object.keys(environmentSchema.shape);

export type Settings = Omit<z.output<typeof environmentSchema>, "OPERATORS"> & { OPERATORS: string[] };

function readOperators(list: string, region: CountryCode): string[] {
  return list
    .split(",")
    .filter((entry) => entry.trim())
    .map((entry) => {
      const identifier = parseIdentifier(entry, region);
      if (!identifier) throw new SetupError(`OPERATORS: "${entry.trim()}" is not an e-mail address or phone number`);
      return identifier.value;
    });
}

/** The link that reaches a support contact, or null if it is no e-mail address, phone number or web page. */
export function supportUrl(contact: string, region: CountryCode): string | null {
  if (webUrl.safeParse(contact).success) return contact;
  const identifier = parseIdentifier(contact.replace(/^(mailto|tel):/i, ""), region);
  return identifier && `${identifier.kind === "email" ? "mailto" : "tel"}:${identifier.value}`;
}

/** An empty variable counts as unset. */
export function readSettings(environment: Record<string, string | undefined>): Settings {
  const given = Object.entries(environment).map(([name, value]) => [name, value?.trim() || undefined]);
  const { data, error } = environmentSchema.safeParse(Object.fromEntries(given));
  if (error) throw new SetupError(error.issues.map(({ path, message }) => `${path.join()}: ${message}`).join("\n"));
  if (data.S3_URL && !(data.S3_ACCESS_KEY_ID && data.S3_SECRET_ACCESS_KEY)) {
    throw new SetupError("S3_URL: needs S3_ACCESS_KEY_ID and S3_SECRET_ACCESS_KEY too");
  }
  if (data.PAYMENT_GATEWAY_URL && !data.PAYMENT_GATEWAY_KEY) {
    throw new SetupError("PAYMENT_GATEWAY_URL: needs PAYMENT_GATEWAY_KEY too");
  }
  if (data.SUPPORT_CONTACT && !supportUrl(data.SUPPORT_CONTACT, data.PHONE_REGION)) {
    throw new SetupError("SUPPORT_CONTACT: must be an e-mail address, a phone number or a URL");
  }
  return { ...data, DATA_DIR: resolve(data.DATA_DIR), OPERATORS: readOperators(data.OPERATORS, data.PHONE_REGION) };
}
