import { readFile } from "node:fs/promises";
import { createRequire } from "node:module";

import { runNode } from "./run";

const require = createRequire(new URL("../apps/mobile/package.json", import.meta.url));
// What `npx expo` runs. Behind npx's shell, Metro would outlive this process.
const expo = require.resolve(`expo/${require("expo/package.json").bin.expo}`);

const METRO_PATH = /^\/(apps|packages|node_modules|assets|_expo|hot|message|symbolicate|logs)\b/;

/** The web app from its source, reloaded as it is edited. */
export interface Metro {
  url: string;
  serves(path: string): boolean;
  /** The HTML of every screen. */
  page(): Promise<string>;
  /** What the build adds to Metro's output. */
  addedFile(path: string): Promise<{ type: string; body: string | Buffer } | undefined>;
}

export async function startMetro(port: number): Promise<Metro> {
  const url = `http://localhost:${port}`;
  runNode([expo, "start", "--web", "--localhost", "--port", String(port)], "apps/mobile", {
    BROWSER: "none",
    EXPO_NO_TELEMETRY: "1",
    EXPO_OFFLINE: "1",
  });
  return {
    url,
    serves: (path) => METRO_PATH.test(path),
    page: async () => (await fetch(url)).text(),
    async addedFile(path) {
      // Left empty, so that no old script is kept.
      if (path === "/app/service-worker.js") return { type: "text/javascript", body: "" };
      if (path !== "/app/maplibre-gl-worker.mjs") return undefined;
      return {
        type: "text/javascript",
        body: await readFile(require.resolve("maplibre-gl/dist/maplibre-gl-worker.mjs")),
      };
    },
  };
}
