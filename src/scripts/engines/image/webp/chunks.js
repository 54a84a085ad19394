import { Failure } from '../../../files/failure.js'
import { asciiAt, asciiBytes, joinBytes, littleEndian32, totalLength, viewOf } from '../binary.js'
import { exifWith, orientationIn } from '../exif.js'

const [HAS_XMP, HAS_EXIF] = [0x04, 0x08]

/** The chunks of a WebP, as [{ type, body }]. */
export function chunksOf(bytes) {
    const view = viewOf(bytes)
    const end = 8 + view.getUint32(4, true)
    if (end > bytes.length) throw new Failure('cutOff')

    const chunks = []
    for (let at = 12; at + 8 <= end;) {
        const length = view.getUint32(at + 4, true)
        if (!bytes[at] && bytes.subarray(at, end).some(Boolean)) throw new Failure('damaged')
        if (!bytes[at]) break
        chunks.push({ type: asciiAt(bytes, at, 4), body: bytes.subarray(at + 8, at + 8 + length) })
        at += 8 + length + (length % 2)
    }
    return chunks
}

export const orientationOf = (chunks) =>
    orientationIn(chunks.find(({ type }) => type === 'EXIF')?.body)

export function webpOf(chunks) {
    const parts = chunks.flatMap(({ type, body }) => {
        const padding = new Uint8Array(body.length % 2)
        return [asciiBytes(type), littleEndian32(body.length), body, padding]
    })
    const length = littleEndian32(4 + totalLength(parts))
    return joinBytes([asciiBytes('RIFF'), length, asciiBytes('WEBP'), ...parts])
}

/** The same picture data without GPS, camera data and XMP. */
export function stripWebp(bytes) {
    const [first, ...rest] = chunksOf(bytes)
    if (first.type !== 'VP8X') return webpOf([first])

    const kept = rest.filter(({ type }) => /ICCP|ANIM|ANMF|ALPH|VP8[ L]/.test(type))
    const features = first.body.slice()
    features[0] &= ~(HAS_XMP | HAS_EXIF)
    const orientation = orientationOf(rest)
    if (orientation !== 1) {
        features[0] |= HAS_EXIF
        kept.push({ type: 'EXIF', body: exifWith(orientation) })
    }
    return webpOf([{ ...first, body: features }, ...kept])
}
