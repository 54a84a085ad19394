import { latin1toString } from '@exodus/bytes/single-byte.js'
import { bytesOf } from '../../files/bytes.js'
import { joinBytes } from '../image/binary.js'
import { MARKER, stripJpeg } from '../image/jpegSegments.js'

const JPEG_STREAM = /\/DCTDecode\s*\/Length (\d+)[^>]*>>\s*stream\r?\n/g

/**
 * LibreOffice copies a photo into the PDF with its GPS and camera data.
 * Each is replaced by a stripped one of the same length, so that no object of the PDF moves.
 */
export async function withoutCameraData(pdf) {
    const bytes = await bytesOf(pdf)
    for (const match of latin1toString(bytes).matchAll(JPEG_STREAM)) {
        const start = match.index + match[0].length
        const jpeg = bytes.subarray(start, start + Number(match[1]))
        // Office shows a photo that lacks its end marker, so that is no reason to fail
        const stripped = stripJpeg(joinBytes([jpeg, [0xff, MARKER.end]]), {
            keepOrientation: false,
        })
        jpeg.fill(0).set(stripped.subarray(0, jpeg.length))
    }
    return new Blob([bytes])
}
