/* global clients, self */
// Brings the app to the front when its notification is tapped. It handles no request and no push.
self.addEventListener('notificationclick', (event) => {
  event.notification.close();
  event.waitUntil(
    clients.matchAll({ type: 'window', includeUncontrolled: true }).then(([page]) => {
      page?.postMessage(event.notification.data);
      return page ? page.focus() : clients.openWindow('/');
    }),
  );
});
