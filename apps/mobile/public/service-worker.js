// Keeps the app's own files, so that it opens with no connection. Data is cached by the app, per account, never here.
const CACHE = "app-files";
const PAGE = new URL(self.registration.scope).pathname;
const TIMEOUT_MS = 4000;

/** A page that differs from the kept one is a new build, and replaces every kept file. */
async function keepPage(response) {
  const html = await response.clone().text();
  const cache = await caches.open(CACHE);
  if (html === (await (await cache.match(PAGE))?.text())) return;

  const linked = new Set(html.match(new RegExp(`(?<=")${PAGE}[^"]+`, "g")));
  const fonts = await (await fetch(`${PAGE}fonts.json`)).json();
  const files = [...linked, ...fonts.map((font) => PAGE + font)];
  await cache.addAll(files);
  await cache.put(PAGE, response);
  const stale = (await cache.keys()).filter(({ url }) => ![PAGE, ...files].includes(new URL(url).pathname));
  await Promise.all(stale.map((request) => cache.delete(request)));
}

const keepFile = async (request, response) => (await caches.open(CACHE)).put(request, response);

/** The server's answer, or the kept one when the server fails or is too slow. */
async function answer(event) {
  const { request } = event;
  const isPage = request.mode === "navigate";
  const fresh = fetch(request).then((response) => {
    const isKeepable = response.ok && (!isPage || response.headers.get("content-type")?.startsWith("text/html"));
    if (isKeepable) event.waitUntil(isPage ? keepPage(response.clone()) : keepFile(request, response.clone()));
    return response;
  });
  const kept = await caches.match(isPage ? PAGE : request, { ignoreVary: true });
  if (!kept) return fresh;

  const working = fresh.then((response) => (response.status < 500 ? response : kept)).catch(() => kept);
  event.waitUntil(working);
  return Promise.race([working, new Promise((resolve) => setTimeout(resolve, TIMEOUT_MS, kept))]);
}

self.addEventListener("install", (event) => {
  self.skipWaiting();
  event.waitUntil(fetch(PAGE).then((response) => (response.ok ? keepPage(response) : Promise.reject())));
});

self.addEventListener("activate", (event) => event.waitUntil(self.clients.claim()));

self.addEventListener("fetch", (event) => {
  const { method, url } = event.request;
  if (method === "GET" && url.startsWith(self.registration.scope)) event.respondWith(answer(event));
});
