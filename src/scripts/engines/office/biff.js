// An .xls holds one stream of records, each a 16-bit type, a 16-bit length and a body [MS-XLS].
import { isCompound, openCompound, viewOf } from './compound.js'

export const RECORD_HEADER = 4
export const END_OF_PART = 0x0a

/** -> { stream, save(stream) }, where `save` gives the bytes of the whole file. */
export function openWorkbookStream(bytes) {
    if (!isCompound(bytes)) return { stream: bytes, save: (stream) => stream }
    const compound = openCompound(bytes)
    const current = compound.read('Workbook')
    return {
        stream: current ?? compound.read('Book'),
        save(stream) {
            compound.overwrite(current ? 'Workbook' : 'Book', stream)
            return bytes
        },
    }
}

/** Each record as { type, start, body }, where `body` is a window on the stream. */
export function* recordsOf(stream, start = 0) {
    const view = viewOf(stream)
    while (start + RECORD_HEADER <= stream.length) {
        const end = start + RECORD_HEADER + view.getUint16(start + 2, true)
        const body = stream.subarray(start + RECORD_HEADER, end)
        yield { type: view.getUint16(start, true), start, body }
        start = end
    }
}
