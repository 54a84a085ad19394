import { Failure } from '../../files/failure.js'
import { asciiBytes, bigEndian16, joinBytes, startsWith, totalLength, viewOf } from './binary.js'
import { EXIF_LABEL, exifWith, orientationIn } from './exif.js'
import { isHoledJpeg } from './jpg/holes.js'

export const MARKER = {
    start: 0xd8,
    end: 0xd9,
    scan: 0xda,
    jfif: 0xe0,
    exif: 0xe1,
    icc: 0xe2,
    adobe: 0xee,
    comment: 0xfe,
}
const LABELS = { jfif: 'JFIF\0', exif: EXIF_LABEL, icc: 'ICC_PROFILE\0', adobe: 'Adobe' }
const CODINGS = { 0xc0: 'baseline', 0xc1: 'baseline', 0xc2: 'progressive' }
const JFIF_BYTES_BEFORE_THUMBNAIL = 12

const isRestart = (marker) => marker >= 0xd0 && marker <= 0xd7
const isFrame = ({ marker }) => marker >> 4 === 0xc && ![0xc4, 0xc8, 0xcc].includes(marker)
const isMetadata = ({ marker }) => marker >> 4 === 0xe || marker === MARKER.comment
const isKind = (kind) => (segment) =>
    segment.marker === MARKER[kind] && startsWith(segment.body, LABELS[kind])

function nextMarker(bytes, from) {
    for (let at = bytes.indexOf(0xff, from); at >= 0; at = bytes.indexOf(0xff, at + 1)) {
        const marker = bytes[at + 1]
        if (marker > 0x01 && marker < 0xff && !isRestart(marker)) return at
    }
    throw new Failure('cutOff')
}

/** The segments between the start and end markers. A scan's `whole` includes its coded data. */
export function segmentsOf(bytes) {
    const segments = []
    for (let at = nextMarker(bytes, 2); bytes[at + 1] !== MARKER.end;) {
        const marker = bytes[at + 1]
        const bodyEnd = at + 2 + ((bytes[at + 2] << 8) | bytes[at + 3])
        const next = nextMarker(bytes, bodyEnd)
        const whole = bytes.subarray(at, marker === MARKER.scan ? next : bodyEnd)
        segments.push({ marker, body: bytes.subarray(at + 4, bodyEnd), whole })
        at = next
    }
    return segments
}

export function segment(marker, ...parts) {
    return joinBytes([[0xff, marker], bigEndian16(totalLength(parts) + 2), ...parts])
}

const orientationOf = (segments) => orientationIn(segments.find(isKind('exif'))?.body)

/** A profile comes in numbered pieces, since a segment holds 64 KB at most. */
function profileOf(segments) {
    const numberAt = LABELS.icc.length
    const pieces = segments.filter(isKind('icc')).map(({ body }) => body)
    pieces.sort((a, b) => a[numberAt] - b[numberAt])
    return pieces.length ? joinBytes(pieces.map((body) => body.subarray(numberAt + 2))) : null
}

const framed = (pieces) => [
    Uint8Array.of(0xff, MARKER.start),
    ...pieces,
    Uint8Array.of(0xff, MARKER.end),
]

/** The same picture data with these segments in place of all its metadata. */
export function withMetadata(bytes, metadata) {
    const picture = segmentsOf(bytes).filter((found) => !isMetadata(found))
    return joinBytes(framed([...metadata, ...picture.map(({ whole }) => whole)]))
}

/**
 * What a JPEG says of itself, without decoding it. The size is the stored one, before `orientation`
 * (1 to 8) turns it. `coding` is baseline, progressive or other. `icc` and `adobeTransform` are null
 * where the file has no such segment. A file that is cut off or has a hole is refused.
 */
export function readJpeg(bytes, segments = segmentsOf(bytes)) {
    const frame = segments.find(isFrame)
    const hasScan = segments.some(({ marker }) => marker === MARKER.scan)
    if (!hasScan || !(frame?.body.length >= 6) || isHoledJpeg(segments))
        throw new Failure('damaged')

    const view = viewOf(frame.body)
    const [height, width] = [view.getUint16(1), view.getUint16(3)]
    if (!width || !height) throw new Failure('damaged')
    return {
        width,
        height,
        bits: frame.body[0],
        components: frame.body[5],
        coding: CODINGS[frame.marker] ?? 'other',
        orientation: orientationOf(segments),
        icc: profileOf(segments),
        adobeTransform: segments.find(isKind('adobe'))?.body[11] ?? null,
    }
}

function harmlessPartOf(found) {
    if (isKind('jfif')(found)) {
        const density = found.body.subarray(0, JFIF_BYTES_BEFORE_THUMBNAIL)
        return [segment(MARKER.jfif, density, [0, 0])]
    }
    const shapesTheLook = !isMetadata(found) || isKind('icc')(found) || isKind('adobe')(found)
    return shapesTheLook ? [found.whole] : []
}

/**
 * The same picture data without GPS, camera data, comments, thumbnails and whatever follows its end,
 * such as a phone's depth map or video clip. The colour profile and the orientation stay by default.
 */
export function strippedPieces(segments, { keepOrientation = true, keepProfile = true } = {}) {
    const kept = segments
        .filter((found) => keepProfile || !isKind('icc')(found))
        .flatMap(harmlessPartOf)
    const orientation = orientationOf(segments)
    if (keepOrientation && orientation !== 1) {
        const exif = segment(MARKER.exif, asciiBytes(EXIF_LABEL), exifWith(orientation))
        kept.splice(isKind('jfif')(segments[0]) ? 1 : 0, 0, exif)
    }
    return framed(kept)
}

export const stripJpeg = (bytes, keep) => joinBytes(strippedPieces(segmentsOf(bytes), keep))
