import { hasInnerHole } from '../../holes.js'

const [CODE_TABLES, SCAN] = [0xc4, 0xda]
const CODE_LENGTHS = 16
const IS_AC_TABLE = 0x10

/** For each Huffman table of a segment, its id and the symbol whose code is all zeros. */
function* firstSymbols(body) {
    for (let at = 0; at < body.length;) {
        const counts = body.subarray(at + 1, at + 1 + CODE_LENGTHS)
        yield [body[at], body[at + 1 + CODE_LENGTHS]]
        at += 1 + CODE_LENGTHS + counts.reduce((sum, count) => sum + count, 0)
    }
}

/** The ids of the tables that a scan is coded with. One that only refines adds bits as they are. */
function tablesOf({ body }) {
    const [first, last, precisions] = body.subarray(-3)
    if (precisions >> 4) return []
    const choices = Array.from({ length: body[0] }, (unused, index) => body[2 + 2 * index])
    return [
        ...(first === 0 ? choices.map((choice) => choice >> 4) : []),
        ...(last > 0 ? choices.map((choice) => IS_AC_TABLE | (choice & 0x0f)) : []),
    ]
}

/**
 * JPEG has no checksum, and a decoder reads on through zeros. They can be meant only where the code
 * tables make them say "no change", as those of a scan of white paper may.
 */
export function isHoledJpeg(segments) {
    const symbols = new Map()
    const saysChange = (id) => symbols.get(id) & 0x0f
    return segments.some((segment) => {
        if (segment.marker === CODE_TABLES)
            for (const [id, symbol] of firstSymbols(segment.body)) symbols.set(id, symbol)
        return (
            segment.marker === SCAN &&
            tablesOf(segment).some(saysChange) &&
            hasInnerHole(segment.whole)
        )
    })
}
