// Part of the service worker. A page that loaded without the worker asks it to take over.
self.addEventListener('message', (event) => {
  if (event.data === 'claim') event.waitUntil(self.clients.claim());
});
