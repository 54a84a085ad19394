import { SERVICE_WORKER } from '../catalogue/offline.js'
import { createEngineShelf } from './engineShelf.js'
import { ask, next } from './messages.js'
import { watchForUpdates } from './updates.js'

const LONGEST_WAIT_MS = 20_000

/** A service worker that fails or does not answer must not keep the site from working without one. */
const orGiveUp = (work) =>
    Promise.race([
        work.catch(() => {}),
        new Promise((resolve) => setTimeout(resolve, LONGEST_WAIT_MS)),
    ])

async function gainControl(container) {
    const { installing, waiting, active } = await container.register(SERVICE_WORKER)
    const worker = active ?? waiting ?? installing
    while (!['activated', 'redundant'].includes(worker.state)) await next(worker, 'statechange')
    // A forced reload leaves a page outside a worker that is already active
    if (worker.state === 'activated' && !container.controller) await ask(worker, 'claim')
}

/**
 * Registers the service worker. Call it before the app starts: until then a reload can lose
 * nothing, and `needsReload` says whether one is due.
 * -> { needsReload, controlled, shelf, updates }, which is empty in a browser without service workers
 */
export async function startOffline() {
    const container = navigator.serviceWorker
    if (!container) return {}

    const wasControlled = Boolean(container.controller)
    const registering = orGiveUp(gainControl(container))
    // On a host that sets no headers, only a page that the service worker served is isolated. One
    // that has just been reloaded is not reloaded again, which rules out a loop.
    const isReload = performance.getEntriesByType('navigation')[0]?.type === 'reload'
    if (!crossOriginIsolated && !wasControlled && !isReload) {
        await registering
        if (container.controller) return { needsReload: true }
    }
    return {
        controlled: wasControlled || registering,
        shelf: createEngineShelf(registering),
        updates: watchForUpdates(container),
    }
}
