// Keeps the web app's own files, so that it starts offline as the phone app does, and opens tapped notifications. It never touches the API.
declare const self: ServiceWorkerGlobalScope;
/** The build fills in these two. */
declare const BUILD_ID: string;
declare const BUILT_FILES: string[];

const PAGE = '/';
/** One bar of signal can leave a request hanging for minutes. */
const PAGE_WITHIN_MS = 3000;

async function keepFiles(): Promise<void> {
  await (await caches.open(BUILD_ID)).addAll([PAGE, ...BUILT_FILES]);
  await self.skipWaiting();
}

async function dropOlderBuilds(): Promise<void> {
  for (const name of await caches.keys()) if (name !== BUILD_ID) await caches.delete(name);
  await self.clients.claim();
}

/** The server's page comes first, since it names the newest script. */
async function openPage(request: Request): Promise<Response> {
  const late = new Promise<undefined>((resolve) => setTimeout(resolve, PAGE_WITHIN_MS));
  const fresh = await Promise.race([fetch(PAGE).catch(() => undefined), late]);
  return fresh?.ok ? fresh : openFile(PAGE, request);
}

async function openFile(path: string, request: Request): Promise<Response> {
  return (await caches.match(path, { ignoreVary: true })) ?? fetch(request);
}

/** An app that is already open goes to the screen itself, and so keeps what is typed. */
async function openScreen(href: string): Promise<unknown> {
  const [open] = await self.clients.matchAll({ type: 'window' });
  if (!open) return self.clients.openWindow(href);
  open.postMessage({ href });
  return open.focus();
}

self.addEventListener('notificationclick', (event) => {
  event.notification.close();
  event.waitUntil(openScreen((event.notification.data as { href: string }).href));
});
self.addEventListener('install', (event) => event.waitUntil(keepFiles()));
self.addEventListener('activate', (event) => event.waitUntil(dropOlderBuilds()));
self.addEventListener('fetch', (event) => {
  const { request } = event;
  const { pathname } = new URL(request.url);
  if (BUILT_FILES.includes(pathname)) event.respondWith(openFile(pathname, request));
  else if (request.mode === 'navigate' && !pathname.startsWith('/api/')) event.respondWith(openPage(request));
});

export {};
