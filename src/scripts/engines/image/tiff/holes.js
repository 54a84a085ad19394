import { hasInnerHole } from '../../holes.js'
import { joinBytes } from '../binary.js'
import { isHoledPicture } from '../damage.js'
import { COMPRESSION, valueOf, valuesOf } from './tags.js'

const MARKER_BYTES = 2

/** The strips of a page may share their tables, which are then stored as a JPEG without pixels. */
const asJpeg = (block, tables) =>
    tables.length
        ? joinBytes([tables.subarray(0, -MARKER_BYTES), block.subarray(MARKER_BYTES)])
        : block

/** Whether a hole has taken pixels from a page in one of the codings that libtiff reads on through. */
export function isHoledPage({ tags, blocks }) {
    const compression = valueOf(tags, 'compression')
    if (COMPRESSION.fax.includes(compression)) return hasInnerHole(joinBytes(blocks))
    const isHoled = (block) =>
        isHoledPicture({ bytes: asJpeg(block, valuesOf(tags, 'jpegTables')), format: 'jpg' })
    return compression === COMPRESSION.jpeg && blocks.some(isHoled)
}
