const WORKER = '/sw.js';

/**
 * Has the service worker cache the whole build. Called once, just after launch. It rejects where service
 * workers are missing or forbidden, and the app then runs from its server.
 */
export async function keepOffline(): Promise<void> {
  if (__DEV__) return;
  const { serviceWorker } = navigator;
  const registration = await serviceWorker.getRegistration();
  if (!registration?.active) {
    await serviceWorker.register(WORKER);
  } else if (!(await caches.match('/index.html', { ignoreSearch: true }))) {
    // The browser has evicted the cache. A worker fills it only as it is installed, which a new address brings about.
    await serviceWorker.register(`${WORKER}?refill=${Date.now()}`);
  } else if (registration.waiting) {
    // Launch is the one moment at which a reload interrupts nothing. See public/takeOver.js.
    serviceWorker.addEventListener('controllerchange', () => location.reload());
    registration.waiting.postMessage('takeOverIfAlone');
  }
}
