import { Failure } from '../../../files/failure.js'
import { piecesOf } from '../binary.js'
import { withProfile, ycbcrToRgb } from '../colours.js'
import { MM_PER_INCH } from '../size.js'
import { blocksOf, directoriesOf, isLittleEndian } from './directories.js'
import { isHoledPage } from './holes.js'
import { modernised } from './oldJpeg.js'
import {
    CODING_TAGS,
    COMPRESSION,
    isTiled,
    only,
    PHOTOMETRIC,
    TAG,
    valueOf,
    valuesOf,
    withValues,
} from './tags.js'
import { writeTiff } from './write.js'

const [IS_REDUCED, IS_MASK] = [1, 4]
const SEPARATE_PLANES = 2
const [UNSPECIFIED_SAMPLE, PREMULTIPLIED_ALPHA] = [0, 1]
const MM_PER_UNIT = { 2: MM_PER_INCH, 3: 10 }
const USUAL_DPI = 72
// A fine fax, at 204 by 196 dots an inch, is nearly square and stays sharper as it is
const UNSEEN_STRETCH = 1.05
const MOST_STRETCH = 5

/** Pixels a millimetre, across and down. */
function resolutionOf(tags) {
    const [xres, yres] = ['xResolution', 'yResolution'].map((name) => {
        const [dots, per = 1] = valuesOf(tags, name)
        return dots / per / (MM_PER_UNIT[valueOf(tags, 'resolutionUnit')] ?? MM_PER_INCH)
    })
    const stretch = Math.max(xres / yres, yres / xres)
    const usual = USUAL_DPI / MM_PER_INCH
    return stretch <= MOST_STRETCH ? { xres, yres } : { xres: usual, yres: usual }
}

/** libvips turns YCbCr into RGB only where it is coded as JPEG or subsampled. */
const staysYcbcr = (tags) =>
    valueOf(tags, 'photometric') === PHOTOMETRIC.ycbcr &&
    valueOf(tags, 'compression') !== COMPRESSION.jpeg &&
    valuesOf(tags, 'subsampling').join() === '1,1'

/** A page is read from a file of its own, or each of a thousand would copy and search them all. */
function loadAlone(vips, bytes, { tags, blocks }) {
    const alone = writeTiff([{ tags: only(tags, CODING_TAGS), blocks }], isLittleEndian(bytes))
    // A fax that came down a noisy line has a few broken rows, and is still a whole page
    const isFax = COMPRESSION.fax.includes(valueOf(tags, 'compression'))
    const settings = {
        access: 'sequential',
        fail_on: isFax ? 'truncated' : 'error',
        unlimited: true,
    }
    const image = vips.Image.tiffloadBuffer(alone, settings)
    return staysYcbcr(tags) ? ycbcrToRgb(image) : image
}

/** libvips reads no tiles in separate planes, but each plane by itself is a grey picture. */
function loadPlanes(vips, bytes, { tags, blocks }) {
    const bits = valueOf(tags, 'bitsPerSample')
    const grey = withValues(tags, {
        samplesPerPixel: [1],
        bitsPerSample: [bits],
        sampleFormat: [valueOf(tags, 'sampleFormat') ?? 1],
        photometric: [PHOTOMETRIC.blackIsZero],
    })
    for (const tag of [TAG.planes, TAG.extraSamples, TAG.profile]) grey.delete(tag)

    const planes = piecesOf(blocks.length, blocks.length / valueOf(tags, 'samplesPerPixel')).map(
        ({ start, length }) =>
            loadAlone(vips, bytes, { tags: grey, blocks: blocks.slice(start, start + length) }),
    )
    const colourSpaces = {
        [PHOTOMETRIC.rgb]: bits > 8 ? 'rgb16' : 'srgb',
        [PHOTOMETRIC.inks]: 'cmyk',
    }
    const interpretation = colourSpaces[valueOf(tags, 'photometric')] ?? planes[0].interpretation
    const joined = vips.Image.bandjoin(planes).copy({ interpretation })
    const isPremultiplied = valueOf(tags, 'extraSamples') === PREMULTIPLIED_ALPHA
    const plain = isPremultiplied ? joined.unpremultiply().cast(joined.format) : joined
    return withProfile(plain, tags.get(TAG.profile)?.values)
}

function loaderFor(tags) {
    const hasPlanes =
        valueOf(tags, 'planes') === SEPARATE_PLANES && valueOf(tags, 'samplesPerPixel') > 1
    return hasPlanes && isTiled(tags) ? loadPlanes : loadAlone
}

/** Saved selections, spot colours and infrared come as extra bands, and are no transparency. */
function withoutSpareBands(image, tags) {
    const extra = valuesOf(tags, 'extraSamples')
    const spare = extra[0] === UNSPECIFIED_SAMPLE ? extra.length : extra.length - 1
    return spare > 0 ? image.extractBand(0, { n: image.bands - spare }) : image
}

function storedPage(bytes, tags) {
    const stored = { tags, blocks: blocksOf(bytes, tags) }
    return valueOf(tags, 'compression') === COMPRESSION.oldJpeg ? modernised(bytes, stored) : stored
}

function pageOf(bytes, stored) {
    if (isHoledPage(stored)) throw new Failure('damaged')
    const { tags } = stored
    const resolution = resolutionOf(tags)
    const pixelHeight = resolution.xres / resolution.yres
    const orientation = valueOf(tags, 'orientation')
    return {
        width: valueOf(tags, 'width'),
        height: valueOf(tags, 'height'),
        orientation: orientation >= 1 && orientation <= 8 ? orientation : 1,
        pixelHeight: Math.max(pixelHeight, 1 / pixelHeight) > UNSEEN_STRETCH ? pixelHeight : 1,
        isLossy: valueOf(tags, 'compression') === COMPRESSION.jpeg,
        hasInks: valueOf(tags, 'photometric') === PHOTOMETRIC.inks,
        stored,
        load: (vips) =>
            withoutSpareBands(loaderFor(tags)(vips, bytes, stored), tags).copy(resolution),
    }
}

export function tiffPages(bytes) {
    const directories = directoriesOf(bytes)
    const widest = Math.max(...directories.map((tags) => valueOf(tags, 'width') ?? 0))
    // Thumbnails, the levels of a pyramid and masks are stored as pages are
    const pages = directories.filter((tags) => {
        const kind = valueOf(tags, 'subfileType')
        const isCopy = kind & IS_REDUCED && valueOf(tags, 'width') < widest
        return tags.size && !isCopy && !(kind & IS_MASK)
    })
    if (!pages.length) throw new Failure('damaged')
    return pages.map((tags) => pageOf(bytes, storedPage(bytes, tags)))
}
