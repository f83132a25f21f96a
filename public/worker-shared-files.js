/* global caches, self */
// Part of the service worker. The system posts files that are shared with the installed app to the
// manifest's share target. They wait in a cache, where the app's `Arrivals` takes them from.

async function keepSharedFiles(request) {
  const cache = await caches.open('shared-files');
  for (const file of (await request.formData()).getAll('files')) {
    const query = new URLSearchParams({ name: file.name ?? '' });
    await cache.put(`shared-${crypto.randomUUID()}?${query}`, new Response(file));
  }
  return Response.redirect(self.registration.scope, 303);
}

function notKept() {
  const advice = 'The file could not be kept, perhaps because this device is full.';
  return new Response(`${advice} Save it, and import it from the app.`, { status: 507 });
}

self.addEventListener('fetch', (event) => {
  const { method, url } = event.request;
  if (method === 'POST' && url === `${self.registration.scope}share-target`) {
    event.respondWith(keepSharedFiles(event.request).catch(notKept));
  }
});
