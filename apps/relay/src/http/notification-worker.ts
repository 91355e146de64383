/**
 * Android's browsers show a notification only through a service worker, whose script must come from the page's own
 * origin. This one handles no request: it passes a tap on to the open page, or opens the app.
 */
export const NOTIFICATION_WORKER = `self.addEventListener('notificationclick', (event) => {
  event.notification.close();
  event.waitUntil(
    clients.matchAll({ type: 'window', includeUncontrolled: true }).then(([page]) => {
      if (!page) return clients.openWindow('/');
      page.postMessage({ opened: event.notification.tag });
      return page.focus();
    }),
  );
});
`;
