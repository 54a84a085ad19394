import { hasHole } from '../holes.js'
import { someAreBroken } from '../pdf/objects/inflate.js'
import { joinBytes } from './binary.js'
import { readJpeg } from './jpegSegments.js'
import { chunksOf } from './png/chunks.js'

const pixelDataOf = (png) =>
    joinBytes(chunksOf(png).flatMap(({ type, body }) => (type === 'IDAT' ? [body] : [])))

// Each gives true, or throws, for a picture that is not whole
const IS_BROKEN = {
    jpg: (bytes) => !readJpeg(bytes),
    png: (bytes) => someAreBroken([pixelDataOf(bytes)]),
    deflated: (bytes) => someAreBroken([bytes]),
}

/** Whether a hole has broken a picture inside a document. This needs no picture engine. */
export function isHoledPicture({ bytes, format }) {
    try {
        return hasHole(bytes) && IS_BROKEN[format](bytes)
    } catch {
        return true
    }
}
