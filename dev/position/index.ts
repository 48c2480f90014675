import { fileURLToPath } from "node:url";

import { build } from "esbuild";

/** The content policy allows no inline script, and the service worker keeps only what is under /app/. */
export const POSITION_SCRIPT_PATH = "/app/pretend-position.js";

/** The script that lets someone at a desk carry a Delivery. */
export async function bundlePositionScript(): Promise<string> {
  const { outputFiles } = await build({
    entryPoints: [fileURLToPath(new URL("browser/main.ts", import.meta.url))],
    bundle: true,
    minify: true,
    write: false,
  });
  return outputFiles[0]!.text;
}

/** Deferred scripts run in order, so this one runs before the app's. */
export const addPositionScript = (html: string): string =>
  html.replace("</head>", `<script src="${POSITION_SCRIPT_PATH}" defer></script></head>`);
