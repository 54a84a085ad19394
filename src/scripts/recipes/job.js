import { findTool } from '../catalogue/tools.js'
import { spread } from './spread.js'

const REPORT_EVERY_MS = 100

/**
 * What a recipe and its engines get to work with. `page` holds the services that only the page can
 * give; its calls cross threads, so they carry files as Blobs, which are passed and not copied.
 */
export function createJob({ toolId, assets, page }) {
    let reportedAt = -Infinity
    const job = {
        tool: findTool(toolId),
        assets,
        page,
        notes: [],

        /** Tells the visitor something about the result. The same note is kept once. */
        note(code, values = {}) {
            const note = { code, values }
            const isSame = (other) => JSON.stringify(other) === JSON.stringify(note)
            if (!job.notes.some(isSame)) job.notes.push(note)
        },

        /** Reports the share done, from 0 to 1. It also tells the scheduler that the job is alive. */
        progress(fraction) {
            if (fraction < 1 && performance.now() - reportedAt < REPORT_EVERY_MS) return
            reportedAt = performance.now()
            page.progress(fraction)
        },

        spread: (name, setup, items, settings) => spread(job, name, setup, items, settings),
    }
    return job
}
