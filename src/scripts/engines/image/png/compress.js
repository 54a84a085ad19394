import { effortFor } from '../../archive/effort.js'
import { smallest } from '../binary.js'
import { isGrey, toColour, withoutIdleAlpha } from '../colours.js'
import { exactPalette, reducedPalette } from '../palette.js'
import { stripPng } from './chunks.js'
import { writeAnimatedPng, writePalettePng } from './write.js'

const ALL_COLOURS = 100
// A picture with so few colours was drawn with them, and needs each
const FEW_COLOURS = 16
const FLAT_SHARE_OF_LOSS = 0.12
// A palette that brings a file down to this share leaves no need to try more
const GOOD_SHARE = 0.7

/** Smooth shades can pack better as they are, each pixel told from its neighbours. */
function withoutPalette(image, { page, keep }) {
    const filters = page.isFlat ? ['all', 'none'] : ['all']
    const plain = withoutIdleAlpha(image)
    return smallest(filters.map((filter) => plain.pngsaveBuffer({ filter, compression: 7, keep })))
}

function reductionFor({ quality, page }, exact) {
    // Quality is a mean over all pixels, in which a blank page would hide the loss of a small red mark
    const loss = (ALL_COLOURS - quality) * (page.isFlat ? FLAT_SHARE_OF_LOSS : 1)
    // Dithering would differ from frame to frame, so that nothing stood still
    const dithers = !exact && page.frames === 1
    return { quality: Math.ceil(ALL_COLOURS - loss), dithers, isPhoto: dithers && !page.isFlat }
}

function save(streamed, settings, vips) {
    const { quality, page, keep, originalBytes } = settings
    const image = streamed.copyMemory()
    const coloured = toColour(image)
    const writing = { like: coloured, keep, effort: effortFor(image.width * image.height) }
    const exact = exactPalette(coloured)
    const keepsColours = quality === ALL_COLOURS || exact?.colours.length <= FEW_COLOURS
    const reduced = () => reducedPalette(coloured, reductionFor(settings, exact), vips)

    if (page.frames > 1) return writeAnimatedPng(keepsColours && exact ? exact : reduced(), writing)
    if (keepsColours && !exact) return withoutPalette(image, settings)

    const paletted = writePalettePng(keepsColours ? exact : reduced(), writing)
    const mayBeBeaten = paletted.length > originalBytes * GOOD_SHARE && (!exact || isGrey(image))
    return mayBeBeaten ? smallest([withoutPalette(image, settings), paletted]) : paletted
}

export const pngCompressor = {
    levels: { light: ALL_COLOURS, balanced: 92, strong: 45 },
    qualities: { lowest: 10, highest: ALL_COLOURS },
    strip: ({ bytes }) => stripPng(bytes),
    save,
}
