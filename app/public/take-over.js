/* global self */
// Part of the service worker. A new build takes over only when the page that asks is the only one,
// since another would be left with the old build's code and the new build's files.
self.addEventListener("message", async ({ data, source }) => {
  if (data !== "takeOver") return;
  const pages = await self.clients.matchAll({ includeUncontrolled: true });
  if (pages.length === 1) self.skipWaiting();
  else source.postMessage("anotherPageIsOpen");
});
