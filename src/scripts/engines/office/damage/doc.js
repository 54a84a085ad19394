import { hasHole, isHoleAt } from '../../holes.js'
import { openCompound, wordAt } from '../compound.js'
import { readDocHeader } from '../docHeader.js'

// Where the header [MS-DOC] tells the start and length of a list in the table stream
const AT = { styles: 0xa2, runPages: 0xfa, paragraphPages: 0x102, pieces: 0x1a2, numberings: 0x2e2 }
// Sections, fonts, fields and shapes, like these three, have no room for a run of zeros
const DENSE_LISTS_AT = [0xca, 0x112, 0x11a, 0x1da, AT.runPages, AT.paragraphPages, AT.pieces]
const WORD_95_TEXT_AT = [0x18, 0x1c]

const PIECES = { formatsTag: 1, tag: 2, headerBytes: 5, bytes: 8, placeAt: 2, isNarrow: 0x40000000 }
const NUMBERING = { bytes: 28, flagsAt: 26, hasOneLevel: 1, levels: 9 }
const LEVEL = { headerBytes: 28, formatLengthsAt: 24 }
const EMPTY_LIST_BYTES = 8
const PAGE_BYTES = 512

const shortAt = (bytes, at) => bytes[at] | (bytes[at + 1] << 8)

const isLost = (list) => hasHole(list) || (list.length > EMPTY_LIST_BYTES && !list.some(Boolean))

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
    while (list[0] === PIECES.formatsTag) list = list.subarray(3 + shortAt(list, 1))
    if (list[0] !== PIECES.tag) return []
    return itemsOf(list.subarray(PIECES.headerBytes), PIECES.bytes).map(({ length, item }) => {
        const place = wordAt(item, PIECES.placeAt)
        return place & PIECES.isNarrow
            ? main.subarray((place ^ PIECES.isNarrow) / 2).subarray(0, length)
            : main.subarray(place, place + 2 * length)
    })
}

/** Each style follows its length. Zeros read as unused ones, which then end before the list does. */
function lacksStyles(list) {
    let end = 2 + shortAt(list, 0)
    for (let left = shortAt(list, 2); left > 0; left--) end += 2 + shortAt(list, end)
    return (
        list.length > 0 && (!shortAt(list, 0) || (hasHole(list) && end + PAGE_BYTES < list.length))
    )
}

/** The levels of all numbered lists follow those lists, each as its header, formats and label. */
function lacksLevels(rest) {
    const count = shortAt(rest, 0)
    let end = 2 + count * NUMBERING.bytes
    for (let index = 0; index < count; index++) {
        const flags = rest[2 + index * NUMBERING.bytes + NUMBERING.flagsAt]
        for (let left = flags & NUMBERING.hasOneLevel ? 1 : NUMBERING.levels; left > 0; left--) {
            const [first = 0, second = 0] = rest.subarray(end + LEVEL.formatLengthsAt)
            end += LEVEL.headerBytes + first + second
            end += 2 + 2 * shortAt(rest, end)
        }
    }
    return hasHole(rest.subarray(0, end))
}

export function surveyDoc(bytes) {
    const compound = openCompound(bytes)
    const main = compound.read('WordDocument')
    const { version, tableName } = readDocHeader(main)
    if (version === 'word95')
        return { isHoled: hasHole(main.subarray(...WORD_95_TEXT_AT.map((at) => wordAt(main, at)))) }

    const table = compound.read(tableName)
    const from = (at) => table.subarray(wordAt(main, at))
    const listAt = (at) => from(at).subarray(0, wordAt(main, at + 4))
    const formatPages = [AT.runPages, AT.paragraphPages].flatMap((at) => itemsOf(listAt(at), 4))
    const isHoled =
        DENSE_LISTS_AT.map(listAt).some(isLost) ||
        textPieces(main, listAt(AT.pieces)).some(hasHole) ||
        formatPages.some(({ item }) => isHoleAt(main, wordAt(item, 0) * PAGE_BYTES)) ||
        lacksStyles(listAt(AT.styles)) ||
        (listAt(AT.numberings).length > 0 && lacksLevels(from(AT.numberings)))
    return { isHoled, pictureStreams: [main, compound.read('Data')] }
}
