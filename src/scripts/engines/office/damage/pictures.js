import { SIGNATURE_BYTES, signatureOf } from '../../../files/signatures.js'
import { viewOf } from '../compound.js'
import { bodyOf, HEADER_BYTES, PICTURE } from '../pptRecords.js'

// A picture's record [MS-ODRAW] opens with one of these words, which is 0x10 more before a second id
const FORMATS = {
    0xf01a3d40: 'deflated',
    0xf01b2160: 'deflated',
    0xf01d46a0: 'jpg',
    0xf01d6e20: 'jpg',
    0xf01e6e00: 'png',
}
const METAFILE = { codingAt: 32, deflated: 0 }

/** What follows a picture's ids and header, if that is of the format that it should be. */
function dataOf(rest, format) {
    if (format === 'deflated')
        return (
            rest[METAFILE.codingAt] === METAFILE.deflated &&
            rest.subarray(PICTURE.metafileHeaderBytes)
        )
    return signatureOf(rest.subarray(1, 1 + SIGNATURE_BYTES)) === format && rest.subarray(1)
}

/** The compressed pictures in a stream, as [{ bytes, format }], found by their records' first bytes. */
export function picturesIn(stream) {
    const view = viewOf(stream)
    const pictures = []
    for (let at = 0; at + HEADER_BYTES <= stream.length; at++) {
        if (stream[at + 3] !== 0xf0) continue
        const secondId = stream[at] & PICTURE.hasSecondId
        const format = FORMATS[view.getUint32(at, true) - secondId]
        if (!format) continue
        const body = bodyOf(stream.subarray(at))
        const bytes = dataOf(body.subarray((secondId ? 2 : 1) * PICTURE.idBytes), format)
        if (!bytes) continue
        pictures.push({ bytes, format })
        at += body.length
    }
    return pictures
}
