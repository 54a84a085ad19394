import { hasHole } from '../../holes.js'
import { openCompound, viewOf } from '../compound.js'
import { readDocHeader } from '../docHeader.js'

// Where the header tells the start and length of each list in the table stream. Unlike the styles,
// none of these has room for a run of zeros.
const LISTS_AT = {
    sections: 0xca,
    runPages: 0xfa,
    paragraphPages: 0x102,
    fonts: 0x112,
    fields: 0x11a,
    pieces: 0x1a2,
    shapes: 0x1da,
}
const STYLES_AT = 0xa2
// The levels of numbered lists stand between these two, and count to neither
const NUMBERING_AT = [0x2e2, 0x2ea]
const WORD_95_TEXT_AT = [0x18, 0x1c]
const PIECES = { formatsTag: 1, tag: 2, headerBytes: 5, bytes: 8, placeAt: 2, isNarrow: 0x40000000 }
const LEAST_LIST_BYTES = 8
const PAGE_BYTES = 512

const wordAt = (bytes, at) => viewOf(bytes).getUint32(at, true)

/** A list holds the bounds of its items, and then the items. -> [{ length, item }] */
function itemsOf(list, itemBytes) {
    const count = Math.floor((list.length - 4) / (4 + itemBytes))
    return Array.from({ length: count }, (unused, index) => ({
        length: wordAt(list, 4 * index + 4) - wordAt(list, 4 * index),
        item: list.subarray(4 * (count + 1) + index * itemBytes),
    }))
}

/** The stretches of the main stream that hold the text. */
function textPieces(main, list) {
    while (list[0] === PIECES.formatsTag) list = list.subarray(3 + viewOf(list).getUint16(1, true))
    if (list[0] !== PIECES.tag) return []
    return itemsOf(list.subarray(PIECES.headerBytes), PIECES.bytes).map(({ length, item }) => {
        const place = wordAt(item, PIECES.placeAt)
        return place & PIECES.isNarrow
            ? main.subarray((place ^ PIECES.isNarrow) / 2).subarray(0, length)
            : main.subarray(place, place + 2 * length)
    })
}

/** A page of formats ends with their number, which is never none. */
const isLostPage = (main, number) => main[(number + 1) * PAGE_BYTES - 1] === 0

/** The styles follow a header of stated length, which may be mostly zeros. */
function lacksStyles(list) {
    const headerBytes = list[0] + 256 * list[1]
    return headerBytes === 0 || hasHole(list.subarray(headerBytes))
}

export function surveyDoc(bytes) {
    const compound = openCompound(bytes)
    const main = compound.read('WordDocument')
    const { version, tableName } = readDocHeader(main)
    const between = (stream, places) => stream.subarray(...places.map((at) => wordAt(main, at)))
    if (version === 'word95') return { isHoled: hasHole(between(main, WORD_95_TEXT_AT)) }

    const table = compound.read(tableName)
    const listAt = (at) => table.subarray(wordAt(main, at)).subarray(0, wordAt(main, at + 4))
    const isLost = (list) =>
        hasHole(list) || (list.length > LEAST_LIST_BYTES && !list.some(Boolean))
    const lists = Object.values(LISTS_AT).map(listAt)
    if (listAt(NUMBERING_AT[0]).length) lists.push(between(table, NUMBERING_AT))
    if (lists.some(isLost) || lacksStyles(listAt(STYLES_AT))) return { isHoled: true }

    const lacksText = textPieces(main, listAt(LISTS_AT.pieces)).some(hasHole)
    const lacksFormats = [LISTS_AT.runPages, LISTS_AT.paragraphPages]
        .flatMap((at) => itemsOf(listAt(at), 4))
        .some(({ item }) => isLostPage(main, wordAt(item, 0)))
    return { isHoled: lacksText || lacksFormats, pictureStreams: [main, compound.read('Data')] }
}
