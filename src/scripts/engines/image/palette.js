import { piecesOf } from './binary.js'
import { withoutIdleAlpha } from './colours.js'
import { createDitherer } from './dither.js'

const MOST_COLOURS = 256
// Enough to hide the steps in a sky. More only adds grain and bytes
const DITHER = 0.7
const HASH_BITS = 14
const GOLDEN_RATIO = 0x9e3779b1 | 0
// Every clear pixel counts as 0, so none has this value
const NO_COLOUR = 1
const PIXELS_PER_READ = 1 << 20
// A palette that is chosen from so many of a photo's pixels is nearly as good as one from all
const SAMPLE_PIXELS = 250_000

/**
 * Numbers the pixels' colours, adding new ones to `colours`, and gives false once that is full. A
 * Map is too slow to ask for every pixel, so `slots` holds pairs of colour and number by a hash.
 */
function indexPixels(samples, bands, { colours, slots }, indices) {
    const count = samples.length / bands
    for (let pixel = 0, at = 0; pixel < count; pixel++, at += bands) {
        const alpha = bands === 4 ? samples[at + 3] : 255
        const rgb = samples[at] | (samples[at + 1] << 8) | (samples[at + 2] << 16)
        const colour = alpha === 0 ? 0 : rgb | (alpha << 24)
        let slot = (Math.imul(colour, GOLDEN_RATIO) >>> (32 - HASH_BITS)) << 1
        while (slots[slot] !== colour && slots[slot] !== NO_COLOUR) slot += 2
        if (slots[slot] === NO_COLOUR) {
            if (colours.length === MOST_COLOURS) return false
            slots.set([colour, colours.push(colour) - 1], slot)
        }
        indices[pixel] = slots[slot + 1]
    }
    return true
}

/** The samples of an image that is held in memory, some rows at a time, as { top, samples }. */
function* stripsOf(image) {
    const { width, height } = image
    for (const { start, length } of piecesOf(height, Math.ceil(PIXELS_PER_READ / width)))
        yield { top: start, samples: image.crop(0, start, width, length).writeToMemory() }
}

/**
 * An RGB or RGBA image that is held in memory as { width, height, indices, colours }, with a byte
 * for each pixel and [red, green, blue, alpha] for each colour. Null if it has over 256 colours.
 */
export function exactPalette(image) {
    const { width, height, bands } = image
    const indices = new Uint8Array(width * height)
    const found = {
        colours: [],
        slots: new Int32Array(2 * (2 ** HASH_BITS + MOST_COLOURS)).fill(NO_COLOUR),
    }
    for (const { top, samples } of stripsOf(image))
        if (!indexPixels(samples, bands, found, indices.subarray(top * width))) return null
    const samplesOf = (colour) => [0, 8, 16, 24].map((shift) => (colour >>> shift) & 0xff)
    return { width, height, indices, colours: found.colours.map(samplesOf) }
}

/** libvips offers its quantiser only as a part of saving. */
function quantised(image, settings, vips) {
    const png = image.pngsaveBuffer({ ...settings, palette: true, compression: 0, keep: 'none' })
    return exactPalette(vips.Image.pngloadBuffer(png))
}

function dithered(image, colours, strength) {
    const { width, height } = image
    const indices = new Uint8Array(width * height)
    const ditherRow = createDitherer(colours, width, strength)
    for (const { top, samples } of stripsOf(image))
        for (let at = 0; at < samples.length; at += 3 * width)
            ditherRow(samples.subarray(at), indices.subarray(top * width + at / 3))
    return { width, height, indices, colours }
}

/**
 * As `exactPalette`, with the fewest colours that reach `quality`. The quantiser searches the palette
 * anew for each pixel, up to a second a megapixel, so of a large photo it gets only a sample.
 */
export function reducedPalette(image, { quality, bits = 8, dithers, isPhoto }, vips) {
    const settings = { Q: quality, bitdepth: bits, dither: dithers ? (DITHER * quality) / 100 : 0 }
    const { width, height } = image
    const step = Math.min(Math.floor(Math.sqrt((width * height) / SAMPLE_PIXELS)), width, height)
    const opaque = isPhoto && step > 1 && withoutIdleAlpha(image)
    if (opaque?.bands !== 3) return quantised(image, settings, vips)

    const { colours } = quantised(opaque.subsample(step, step), { ...settings, dither: 0 }, vips)
    return dithered(opaque, colours, settings.dither)
}

/** Packs the indices of a rectangle at `bits` each, first pixel highest, into rows of `rowBytes`. */
export function packRows(paletted, area, { bits, rowBytes, indent = 0 }) {
    const packed = new Uint8Array(rowBytes * area.height)
    for (let y = 0; y < area.height; y++) {
        const start = (area.top + y) * paletted.width + area.left
        const row = paletted.indices.subarray(start, start + area.width)
        const to = y * rowBytes + indent
        if (bits === 8) {
            packed.set(row, to)
            continue
        }
        for (let x = 0, bit = 0; x < row.length; x++, bit += bits) {
            packed[to + (bit >> 3)] |= row[x] << (8 - bits - (bit & 7))
        }
    }
    return packed
}

export const wholeArea = ({ width, height }) => ({ left: 0, top: 0, width, height })
