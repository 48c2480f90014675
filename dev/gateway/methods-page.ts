import type { GatewayRecords } from "./records";
import { savedTokens, testMethods } from "./test-methods";

/** In place of a processor's forms for cards and banks. It posts the chosen tokens to its own address. */
export function methodsPage(records: GatewayRecords, userId: string, isSaved: boolean): string {
  const saved = savedTokens(records, userId);
  const choices = [...testMethods.cards, ...testMethods.banks].map(
    ({ token, label, hint }) => `<label>
      <input type="checkbox" name="token" value="${token}" ${saved.includes(token) ? "checked" : ""}>
      <span>${label}<br><small>${hint}</small></span>
    </label>`,
  );
  return `<!doctype html>
<html lang="en">
<meta charset="utf-8">
<meta name="viewport" content="width=device-width, initial-scale=1">
<meta name="color-scheme" content="light dark">
<link rel="icon" href="data:,">
<title>Test cards and banks</title>
<style>
  body { font: 16px system-ui, sans-serif; max-width: 28rem; margin: auto; padding: 0 16px }
  label { display: flex; align-items: center; gap: 12px; min-height: 48px }
  button { position: sticky; bottom: 8px; width: 100%; min-height: 44px; margin: 8px 0; font: inherit }
</style>
<h1>Test cards and banks</h1>
<p role="status">${isSaved ? "<b>Saved.</b> Close this page to go back to the app." : "No real money moves."}</p>
<form method="post">${choices.join("")}<button>Save</button></form>
</html>`;
}
