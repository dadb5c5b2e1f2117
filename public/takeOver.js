// Runs inside the service worker. A new build waits until every tab of the old one has closed, which a reload
// alone never brings about. So a tab that has just launched asks it to take over, and reloads when it has.
self.addEventListener('message', (event) => {
  if (event.data === 'takeOverIfAlone') event.waitUntil(takeOverIfAlone());
});

/** Any other tab still runs the old build's code, and must go on getting the old build's files. */
async function takeOverIfAlone() {
  const tabs = await self.clients.matchAll({ type: 'window', includeUncontrolled: true });
  if (tabs.length === 1) await self.skipWaiting();
}
