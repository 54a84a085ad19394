// Runs recipes and engines in Node, as a worker would, with files on disk in place of addresses.
import { readFile } from 'node:fs/promises'
import path from 'node:path'
import { formatFor } from '../src/scripts/engines/identify.js'
import { createJob } from '../src/scripts/recipes/job.js'
import { convert, inspect } from '../src/scripts/recipes/requests.js'
import * as fonts from './assets/fonts.js'
import * as image from './assets/image.js'
import * as ocr from './assets/ocr.js'
import * as pdf from './assets/pdf.js'

export const assets = { ...fonts, ...image, ...ocr, ...pdf }

const fetchAddress = globalThis.fetch
globalThis.fetch = async (address, ...rest) =>
    path.isAbsolute(`${address}`)
        ? new Response(await readFile(address))
        : fetchAddress(address, ...rest)

/** A job with no other worker beside it. `page` adds the page's services that a test needs. */
export function jobFor(toolId, page = {}) {
    return createJob({ toolId, assets, page: { progress() {}, spareWorkers: () => 0, ...page } })
}

export function inspectWith(toolId, file, { password, page } = {}) {
    return inspect({ file, password }, jobFor(toolId, page))
}

/** Converts a File, or a list of inputs. -> { outputs: [{ name, blob }], notes } */
export async function convertWith(toolId, file, { password, options, page } = {}) {
    const job = jobFor(toolId, page)
    const withFormat = async (input) => ({
        ...input,
        format: await formatFor(job.tool, input.file),
    })
    const inputs = await Promise.all(
        (Array.isArray(file) ? file : [{ file, password }]).map(withFormat),
    )
    return convert({ inputs, options }, job)
}
