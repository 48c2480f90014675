import { once } from "node:events";
import { type IncomingMessage, type ServerResponse, createServer } from "node:http";
import type { AddressInfo, Socket } from "node:net";

import { createProxyServer } from "httpxy";

import type { Metro } from "./metro";
import { POSITION_SCRIPT_PATH, addPositionScript, bundlePositionScript } from "./position";

const SCREEN_PATH = /^\/app\/[^.]*$/;

interface FrontOptions {
  host: string;
  port: number;
  serverUrl: string;
  /** Without it, the server's own build of the web app is shown. */
  metro?: Metro;
}

const pathOf = ({ url = "/" }: IncomingMessage): string => url.split("?")[0]!;

/** These describe the server's own bytes, which `fetch` unpacks and the added script changes. */
const BODY_HEADER = /^(content-(encoding|length)|transfer-encoding|etag|last-modified|accept-ranges)$/;

/** The server's built page. Its status and other headers, such as its content policy, go to `response`. */
async function builtPage(serverUrl: string, response: ServerResponse): Promise<string> {
  const page = await fetch(new URL("/app/", serverUrl));
  response.statusCode = page.status;
  for (const [name, value] of page.headers) if (!BODY_HEADER.test(name)) response.setHeader(name, value);
  return page.text();
}

/** One address for the page and the API, as in production. The page gains the pretend position. */
export async function startFront({
  host,
  port,
  serverUrl,
  metro,
}: FrontOptions): Promise<{ url: string; close(): void }> {
  const proxy = createProxyServer({});
  const positionScript = await bundlePositionScript();

  async function ownFile(path: string, response: ServerResponse): ReturnType<Metro["addedFile"]> {
    if (path === POSITION_SCRIPT_PATH) return { type: "text/javascript", body: positionScript };
    if (!SCREEN_PATH.test(path)) return metro?.addedFile(path);
    const page = await (metro ? metro.page() : builtPage(serverUrl, response));
    return { type: "text/html", body: addPositionScript(page) };
  }

  const front = createServer(async (request, response) => {
    const path = pathOf(request);
    try {
      const file = await ownFile(path, response);
      if (file) response.setHeader("content-type", file.type).end(file.body);
      else await proxy.web(request, response, { target: metro?.serves(path) ? metro.url : serverUrl });
    } catch {
      if (!response.headersSent) response.writeHead(503, { refresh: "2" });
      response.end("Still starting. The terminal says more.");
    }
  });
  if (metro) {
    front.on("upgrade", (request, socket, head) =>
      proxy.ws(request, socket as Socket, { target: metro.url }, head).catch(() => socket.destroy()),
    );
  }
  await once(front.listen(port, host), "listening");
  return {
    url: `http://${host}:${(front.address() as AddressInfo).port}`,
    close: () => front.close().closeAllConnections(),
  };
}
