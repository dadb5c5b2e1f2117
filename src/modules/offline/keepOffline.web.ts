/**
 * Has the service worker cache the whole build. Called once, just after launch. It rejects where service
 * workers are missing or forbidden, and the app then runs from its server.
 */
export async function keepOffline(): Promise<void> {
  if (__DEV__) return;
  const { serviceWorker } = navigator;
  const newerBuild = (await serviceWorker.getRegistration())?.waiting;
  if (newerBuild) {
    // Launch is the one moment at which a reload interrupts nothing. See public/takeOver.js.
    serviceWorker.addEventListener('controllerchange', () => location.reload());
    newerBuild.postMessage('takeOverIfAlone');
  }
  await serviceWorker.register('/sw.js');
}
