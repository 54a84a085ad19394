import { Failure } from '../../files/failure.js'
import { onBackground, toColour, toSrgb } from './colours.js'
import { develop } from './develop.js'
import { writeJpeg } from './jpg/write.js'
import { exactPalette } from './palette.js'
import { writePalettePng } from './png/write.js'
import { readAnyPicture } from './read.js'
import { fitted, longerSide, seenSize } from './size.js'

const LONGEST_SIDES = {
    jpg: { kind: 'JPG', limit: 65_500 },
    webp: { kind: 'WebP', limit: 16_383 },
}

const isScreenSized = ({ width, height }) => width * height <= 1920 * 1080

/** The metadata that libvips writes. The profile is part of the look; the rest may hold a place. */
export const metadataToKeep = (keepCameraData) => (keepCameraData ? 'icc|exif|xmp|iptc' : 'icc')

function saveJpg(image, { page, keep, quality = 85, background = '#ffffff' }) {
    return writeJpeg(onBackground(image, background), {
        Q: quality,
        // Seen pixel for pixel, a logo or a screenshot smears when colour is stored at half size
        subsample_mode: isScreenSized(image) && !page.isLossy ? 'off' : 'auto',
        // Fitted code tables take a second pass, which saves next to nothing on a large photo
        optimize_coding: isScreenSized(image) || page.isFlat,
        keep,
    })
}

function savePng(image, { page, keep }) {
    const held = page.hasPalette ? image.copyMemory() : image
    const paletted = page.hasPalette && exactPalette(held)
    // In the dither of a photo there is little for a harder search to find
    const effort = page.isFlat ? 6 : 1
    if (paletted) return writePalettePng(paletted, { like: held, keep, effort })
    const packing = page.isFlat
        ? { filter: 'sub', compression: isScreenSized(image) ? 6 : 4 }
        : { filter: 'paeth', compression: 3 }
    return held.pngsaveBuffer({ ...packing, keep })
}

function saveWebp(image, { keep, quality = 85, lossless = false }) {
    // Without loss, Q says only how hard to try
    const settings = { Q: lossless ? 50 : quality, lossless, effort: 2, keep }
    return toColour(image).webpsaveBuffer(settings)
}

const SAVERS = { jpg: saveJpg, png: savePng, webp: saveWebp }

export const holdsAnimation = (format) => format === 'webp'

/** A page as `format`, under the catalogue's options for pictures. -> { data, width, height } */
export async function convertPage(page, settings, job) {
    const { format, inSrgb, onProgress } = settings
    const size = fitted(seenSize(page), settings)
    if (longerSide(size) > LONGEST_SIDES[format]?.limit) {
        throw new Failure('tooLargeForFormat', { ...size, ...LONGEST_SIDES[format] })
    }

    const saving = { ...settings, page, keep: metadataToKeep(settings.keepCameraData) }
    const save = (image, vips) => SAVERS[format](inSrgb ? toSrgb(image) : image, saving, vips)
    const data = await develop(page, { size, animated: settings.animated, onProgress }, job, save)
    return { data, ...size }
}

/**
 * The first page or frame of any picture (a Blob or bytes) as `format`: jpg, png or webp. It comes
 * out upright, in sRGB, without camera data, and within `maxWidth` and `maxHeight`.
 * -> { data, width, height }
 */
export async function convertPicture(source, settings, job) {
    const { pages } = await readAnyPicture(source, job)
    return convertPage(pages[0], { ...settings, inSrgb: true }, job)
}
