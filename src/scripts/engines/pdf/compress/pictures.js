import { LIMITS, MB } from '../../../catalogue/limits.js'
import { bytesOf } from '../../../files/bytes.js'
import { decode } from '../objects/filters.js'
import { isStream, listOf } from '../objects/model.js'
import { keepSmaller } from './streams.js'

const LEAST_BYTES = 2048
const PIXELS_PER_WORKER = 4_000_000
const ENGINE_MB = 100

const CHANNELS = new Map([
    ['DeviceGray', 1],
    ['CalGray', 1],
    ['Separation', 1],
    ['DeviceRGB', 3],
    ['CalRGB', 3],
    ['DeviceCMYK', 4],
])

function coloursOf(space) {
    const [family, base, , table] = listOf(space)
    if (family !== 'Indexed')
        return { channels: family === 'ICCBased' ? base?.dict?.N : CHANNELS.get(family) }
    const palette = isStream(table) ? decode(table) : table
    return palette && listOf(base)[0] !== 'Indexed' ? { ...coloursOf(base), palette } : {}
}

/** Transparency by exact colour, or colours blended with a matte, would not survive resampling. */
function dependsOnExactSamples({ Mask, SMask, Matte, SMaskInData }) {
    return Array.isArray(Mask) || Boolean(Matte ?? SMask?.dict?.Matte ?? SMaskInData)
}

/**
 * All that recode.js needs to know of a picture, fit to send to another worker. Null to leave it.
 */
function describe({ dict, bytes }, shown, isMask) {
    const { Width: width, Height: height, BitsPerComponent: bits = 8, Filter, DecodeParms } = dict
    const { channels, palette } = coloursOf(dict.ColorSpace)
    const hasPlainSamples =
        [1, 3, 4].includes(channels) && (palette ? bits === 8 && !dict.Decode?.[0] : bits >= 8)
    const isWorthIt = bytes.length >= LEAST_BYTES && width * height <= LIMITS.megapixels * 1e6
    if (!hasPlainSamples || !isWorthIt || dependsOnExactSamples(dict)) return null

    const isMasked = Boolean(dict.SMask ?? dict.Mask)
    const stored = { dict: { Filter, DecodeParms }, blob: new Blob([bytes]) }
    return { ...stored, width, height, bits, channels, palette, shown, isMask, isMasked }
}

/**
 * The pictures that may lose detail, each with what it was at first. Black-and-white scans are not
 * among them.
 */
export function findPictures(usage) {
    const masks = new Set([...usage.pictures.keys()].map(({ dict }) => dict.SMask))
    return [...usage.pictures]
        .map(([stream, shown]) => ({
            stream,
            original: { ...stream },
            source: describe(stream, shown, masks.has(stream)),
        }))
        .filter(({ source }) => source)
}

/** Recodes the pictures from their originals at a { dpi, quality }, or puts the originals back. */
export async function shrinkPictures(pictures, fineness, job, onProgress) {
    for (const { stream, original } of pictures) Object.assign(stream, original)
    if (!fineness) return

    const sources = pictures.map(({ source }) => source)
    const sizes = sources.map(({ width, height }) => width * height)
    const pixels = sizes.reduce((sum, size) => sum + size, 0)
    const largest = sizes.reduce((most, size) => Math.max(most, size), 0)
    const results = await job.spread('recodePictures', fineness, sources, {
        itemsPerWorker: Math.ceil((sources.length * PIXELS_PER_WORKER) / pixels),
        memoryMb: Math.ceil(ENGINE_MB + (8 * largest) / MB),
        onProgress,
    })
    for (const [index, result] of results.entries()) {
        if (!result) continue
        const { stream, source } = pictures[index]
        const colours = source.palette && { ColorSpace: stream.dict.ColorSpace[1], Decode: null }
        keepSmaller(stream, {
            dict: { ...result.dict, ...colours },
            bytes: await bytesOf(result.blob),
        })
    }
}
