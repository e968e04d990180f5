/* global BUILD -- the build's id and files, put in front of this by offline.ts */
const PREFIX = "build-"
const CACHE = PREFIX + BUILD.id

async function precache() {
  const cache = await caches.open(CACHE)
  await cache.addAll([...BUILD.hashed, ...BUILD.unhashed])
  await self.skipWaiting()
}

async function takeOver() {
  const older = (await caches.keys()).filter(
    (name) => name.startsWith(PREFIX) && name !== CACHE
  )
  // The last build stays, for a tab that still runs it and has chunks to load.
  await Promise.all(older.slice(0, -1).map((name) => caches.delete(name)))
  await self.clients.claim()
}

async function cacheFirst(request) {
  return (await caches.match(request, { ignoreVary: true })) ?? fetch(request)
}

function networkFirst(request, file) {
  return fetch(request).catch(() =>
    caches.match(file, { cacheName: CACHE, ignoreVary: true })
  )
}

self.addEventListener("install", (event) => event.waitUntil(precache()))
self.addEventListener("activate", (event) => event.waitUntil(takeOver()))
self.addEventListener("fetch", (event) => {
  const { request } = event
  const { origin, pathname } = new URL(request.url)
  if (request.method !== "GET" || origin !== self.location.origin) return

  const file = pathname === "/" ? "/index.html" : pathname
  if (BUILD.unhashed.includes(file)) {
    event.respondWith(networkFirst(request, file))
  } else if (/^\/(_expo|assets)\//.test(file)) {
    event.respondWith(cacheFirst(request))
  } else if (request.mode === "navigate") {
    event.respondWith(networkFirst(request, "/index.html"))
  }
})
