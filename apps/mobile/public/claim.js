// Part of the service worker: takes on a page that would otherwise not work offline.
/* global addEventListener, clients */
addEventListener('message', (event) => event.data === 'claim' && event.waitUntil(clients.claim()));
