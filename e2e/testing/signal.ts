import { expect } from './fixtures';
import { sessionCards } from './table';

/** Cuts the app off from its server. Its own files still load, as they do on a phone. */
export async function controlSignal(page) {
  let hasSignal = true;
  const sockets = [];
  await page.route('**/api/**', (route) => (hasSignal ? route.fallback() : route.abort()));
  await page.routeWebSocket(/socket/, (socket) => {
    if (!hasSignal) return socket.close();
    socket.connectToServer();
    sockets.push(socket);
  });
  return {
    page,
    async loseSignal() {
      hasSignal = false;
      await Promise.all(sockets.splice(0).map((socket) => socket.close()));
    },
    regainSignal: () => void (hasSignal = true),
  };
}

export async function openWithSignal(open, user, path) {
  const signal = await controlSignal(await open(user, null));
  await signal.page.goto(path);
  await expect(sessionCards(signal.page).first()).toBeVisible();
  return signal;
}

/** The next POST to a path reaches the server, and its answer never comes. */
export async function loseNextAnswer(page, path) {
  let isLost = false;
  await page.route(`**/api${path}`, async (route) => {
    if (isLost || route.request().method() !== 'POST') return route.fallback();
    isLost = true;
    await route.fetch();
    await route.abort();
  });
}
