import { Failure } from '../files/failure.js'
import { drawSvg } from './drawSvg.js'
import { createOfficeLane } from './officeLane.js'
import { createScheduler } from './scheduler.js'
import { createStore } from './store.js'

const MOST_WORKERS = 8
// Only Chromium tells how much memory the device has
const ASSUMED_DEVICE_GB = 4
const SHARE_OF_MEMORY = 1 / 3

/**
 * The pages' one way to the engines. `tool` is a tool's id, and a call rejects with a Failure, or
 * with its signal's reason once that aborts. No worker starts before the promise `ready`.
 */
export function createConverter({ spawnLight, office, ready }) {
    const engineDownload = createStore(null)
    const officeLane = createOfficeLane({ ...office, onDownload: engineDownload.set })
    const scheduler = createScheduler({
        spawnLight,
        services: { drawSvg, startOffice: officeLane.start, convertInOffice: officeLane.convert },
        cores: Math.min(navigator.hardwareConcurrency, MOST_WORKERS),
        budgetMb: (navigator.deviceMemory ?? ASSUMED_DEVICE_GB) * 1024 * SHARE_OF_MEMORY,
    })
    const inspected = new WeakMap()

    async function run(name, request, controls) {
        if (typeof WebAssembly === 'undefined') throw new Failure('unsupportedBrowser')
        await ready
        try {
            return await scheduler.run(name, request, controls)
        } catch (error) {
            throw error.code === 'engineLoad' && !navigator.onLine ? new Failure('offline') : error
        }
    }

    return {
        /** Starts loading a tool's engines. If that fails, the first job tries again and says why. */
        async prepare({ tool }) {
            await ready
            scheduler.warmUp(tool).catch(() => {})
        },

        /** -> { format, locked, pages, sheets, notes } */
        async inspect({ signal, ...request }) {
            const facts = await run('inspect', request, { signal })
            inspected.set(request.file, facts)
            return facts
        },

        /**
         * Each input is { file, password, pages, rotation }, with a file that has been inspected.
         * -> { outputs: [{ name, blob }], notes }
         */
        async convert({ signal, onProgress, ...request }) {
            const inputs = request.inputs.map((input) => ({
                ...input,
                format: inspected.get(input.file).format,
            }))
            const total = inputs.reduce((sum, { file }) => sum + inspected.get(file).memoryMb, 0)
            const controls = { signal, onProgress, memoryMb: total || undefined }
            const { duration, ...result } = await run('convert', { ...request, inputs }, controls)
            // The worker's own time, for the browser's profiler and the benchmark
            performance.measure('conversion', { end: performance.now(), duration })
            return result
        },

        /** -> { kind, pictures | rows | text | markup }, or null where there is nothing to show */
        preview: ({ signal, ...request }) => run('preview', request, { signal, isBrief: true }),

        /** Packs outputs into one ZIP. -> Blob */
        bundle: ({ signal, ...request }) => run('bundle', request, { signal }),

        /** The Office engine's download while it lasts, as { loaded, total } in bytes, else null. */
        engineDownload,
    }
}
