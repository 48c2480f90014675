import { type About, aboutLinks } from "@tagalong/contract";
import { formatPhone } from "@tagalong/contract/phones";

import { type Markup, html } from "@server/http/pages/html";
import { type Settings, supportUrl } from "@server/settings";

const shown = (url: string): string =>
  url.startsWith("tel:") ? formatPhone(url.replace("tel:", "")) : url.replace(/^mailto:/, "");

export function aboutOf({ OPERATOR_NAME, SUPPORT_CONTACT, TERMS_URL, PRIVACY_URL, PHONE_REGION }: Settings): About {
  const url = SUPPORT_CONTACT && supportUrl(SUPPORT_CONTACT, PHONE_REGION);
  return {
    operatorName: OPERATOR_NAME,
    support: url ? { contact: shown(url), url } : null,
    termsUrl: TERMS_URL ?? null,
    privacyUrl: PRIVACY_URL ?? null,
    phoneRegion: PHONE_REGION,
  };
}

export const aboutNav = (about: About): Markup =>
  html`<nav aria-label="About ${about.operatorName}">
    ${aboutLinks(about).map(({ label, url }) => html`<a href="${url}">${label}</a>`)}
  </nav>`;
