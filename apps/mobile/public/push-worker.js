// Loaded by the service worker. It shows pushes, and opens the app when one is tapped.
const windows = () => self.clients.matchAll({ type: 'window' });

self.addEventListener('push', (event) => {
  const { title, body, data } = event.data.json();
  const tag = String(data.id);
  const show = async () => {
    const isInFront = (await windows()).some(({ focused }) => focused);
    // Always, since Safari ends the subscription of a worker that takes a push and shows nothing.
    await self.registration.showNotification(title, { body, data, tag, icon: '/icon-192.png', silent: isInFront });
    // A page that is in front has shown it already.
    if (isInFront) for (const shown of await self.registration.getNotifications({ tag })) shown.close();
  };
  event.waitUntil(show());
});

self.addEventListener('notificationclick', (event) => {
  event.notification.close();
  const address = `/inbox?open=${event.notification.data.id}`;
  const open = async () => {
    const [page] = await windows();
    await (page ? page.focus().then(() => page.navigate(address)) : self.clients.openWindow(address));
  };
  event.waitUntil(open());
});
