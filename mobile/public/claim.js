// Part of the service worker. A page that it does not serve yet asks for that here.
self.addEventListener('message', (event) => {
  if (event.data === 'claim') event.waitUntil(self.clients.claim());
});
