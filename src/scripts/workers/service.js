import { clientsClaim } from 'workbox-core'
import { addPlugins, createHandlerBoundToURL, precacheAndRoute } from 'workbox-precaching'
import { NavigationRoute, registerRoute } from 'workbox-routing'
import { CacheFirst } from 'workbox-strategies'
import { SITE_HEADERS } from '../catalogue/headers.js'
import { BLANK_PAGE, ENGINE_CACHE } from '../catalogue/offline.js'
import { integrityOf } from '../files/integrity.js'

/* global BUILT_FILES -- the build writes its list of files in place of this name */
const { screens, engines } = BUILT_FILES
const engineAt = (address) => engines.find(({ url }) => url === new URL(address).pathname)

/** Adds the site's headers where the host cannot set them. */
const completeHeaders = {
    handlerWillRespond({ response }) {
        const missing = Object.entries(SITE_HEADERS).filter(([name]) => !response.headers.has(name))
        if (!missing.length || !response.ok) return response
        return new Response(response.body, { headers: [...response.headers, ...missing] })
    },
}

/** The page reads a download as it arrives. It is kept only if, at its end, it is the built file. */
const keepOnlyWhole = {
    async cacheWillUpdate({ request, response }) {
        const integrity = await response
            .clone()
            .arrayBuffer()
            .then(integrityOf, () => null)
        return integrity === engineAt(request.url).integrity ? response : null
    },
}

const keepOnFirstUse = new CacheFirst({
    cacheName: ENGINE_CACHE,
    // The browser's own cache would hold a second copy, or go on serving a broken one
    fetchOptions: { cache: 'no-store' },
    matchOptions: { ignoreVary: true },
    plugins: [completeHeaders, keepOnlyWhole],
})

async function storedEngines() {
    const cache = await caches.open(ENGINE_CACHE)
    return { cache, addresses: (await cache.keys()).map(({ url }) => url) }
}

/**
 * Fetches what has changed of the stored engines, so that a tool that worked offline still does
 * after an update. Scripts are small and get regrouped by the bundler, so they all come.
 */
async function renewEngines(event) {
    const { addresses } = await storedEngines()
    if (!addresses.length) return
    const nameOf = (address) => address.match(/\/assets\/([^-]*)/)[1]
    const inUse = addresses.map(nameOf)
    const needed = engines.filter(({ url }) => url.endsWith('.js') || inUse.includes(nameOf(url)))
    await Promise.all(
        needed.flatMap(({ url }) => keepOnFirstUse.handleAll({ event, request: url })),
    )
}

async function dropOutdatedEngines() {
    const { cache, addresses } = await storedEngines()
    await Promise.all(
        addresses.filter((address) => !engineAt(address)).map((address) => cache.delete(address)),
    )
}

const MESSAGES = {
    claim: () => self.clients.claim(),

    /** Any tab but the one that asks would be left without the files of its version. */
    async takeOver() {
        const isOnlyTab = (await self.clients.matchAll({ includeUncontrolled: true })).length === 1
        if (isOnlyTab) self.skipWaiting()
        return isOnlyTab
    },
}

clientsClaim()
addPlugins([completeHeaders])
precacheAndRoute(screens)
// The page stores by itself what it fetches with `no-store`
registerRoute(
    ({ request, sameOrigin }) =>
        sameOrigin && request.cache !== 'no-store' && engineAt(request.url),
    keepOnFirstUse,
)
registerRoute(new NavigationRoute(createHandlerBoundToURL(BLANK_PAGE)))

self.addEventListener('install', (event) => event.waitUntil(renewEngines(event)))
self.addEventListener('activate', (event) => event.waitUntil(dropOutdatedEngines()))
self.addEventListener('message', (event) => {
    event.waitUntil(MESSAGES[event.data]().then((answer) => event.ports[0].postMessage(answer)))
})
