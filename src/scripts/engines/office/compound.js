// The container of .doc, .xls and .ppt files [MS-CFB]: a small FAT file system. The `cfb` package
// copies each byte of one into a plain array, which for 50 MB takes seconds and half a gigabyte.
import { Failure } from '../../files/failure.js'
import { hasHole } from '../holes.js'
import { joinBytes, viewOf } from '../image/binary.js'

const HEADER = {
    shiftAt: 30,
    tableCountAt: 44,
    directoryAt: 48,
    miniTableAt: 60,
    moreTablesAt: 68,
    tablesAt: 76,
    bytes: 512,
}
const ENTRY = {
    nameLengthAt: 64,
    typeAt: 66,
    leftAt: 68,
    rightAt: 72,
    childAt: 76,
    startAt: 116,
    sizeAt: 120,
    bytes: 128,
}
const STREAM_TYPE = 2
const MINI = { sectorBytes: 64, streamsBelow: 4096 }
const LAST_SECTOR_NUMBER = 0xfffffffa

export { viewOf }

export const isCompound = (bytes) => bytes[0] === 0xd0

export const wordAt = (bytes, at) => viewOf(bytes).getUint32(at, true)
const wordsOf = (bytes) => new Uint32Array(new Uint8Array(bytes).buffer, 0, bytes.length >> 2)
const isSector = (number) => number <= LAST_SECTOR_NUMBER

/** The sector numbers from `start` on, where `next` gives each one's successor. */
function chain(start, next) {
    const numbers = new Set()
    for (let number = start; isSector(number) && !numbers.has(number); number = next(number)) {
        numbers.add(number)
    }
    return [...numbers]
}

/** Windows on the file, one for each sector of a stream. */
function piecesOf({ start, size }, { table, sectorBytes, sector }) {
    const numbers = chain(start, (number) => table[number]).slice(0, Math.ceil(size / sectorBytes))
    return numbers.map((number, at) =>
        sector(number, Math.min(sectorBytes, size - at * sectorBytes)),
    )
}

function openSectors(bytes) {
    const sectorBytes = 2 ** bytes[HEADER.shiftAt]
    function sector(number, length = sectorBytes) {
        const start = (number + 1) * sectorBytes
        // Some writers stop where the content of the last sector does
        if (start >= bytes.length) throw new Failure('cutOff')
        return bytes.subarray(start, start + length)
    }

    const lists = chain(wordAt(bytes, HEADER.moreTablesAt), (number) =>
        wordsOf(sector(number)).at(-1),
    )
    const tableSectors = wordsOf(
        joinBytes([
            bytes.subarray(HEADER.tablesAt, HEADER.bytes),
            ...lists.map((number) => sector(number, sectorBytes - 4)),
        ]),
    ).slice(0, wordAt(bytes, HEADER.tableCountAt))
    const table = joinBytes(Array.from(tableSectors.filter(isSector), (number) => sector(number)))
    // Zeros would lead many sectors on to the first, and a stream into another's content
    if (hasHole(table.subarray(0, (4 * bytes.length) / sectorBytes))) throw new Failure('damaged')
    return { table: wordsOf(table), sectorBytes, sector }
}

/** Small streams share the root's stream, in sectors of their own. */
function openMiniSectors(table, rootPieces, hostBytes) {
    function sector(number, length) {
        const start = number * MINI.sectorBytes
        return rootPieces[Math.floor(start / hostBytes)]
            .subarray(start % hostBytes)
            .subarray(0, length)
    }
    return { table, sectorBytes: MINI.sectorBytes, sector }
}

function readEntry(directory, index) {
    const entry = directory.subarray(index * ENTRY.bytes)
    const name = new TextDecoder('utf-16le').decode(entry.subarray(0, entry[ENTRY.nameLengthAt]))
    return {
        name: name.replace(/\0.*/s, '').toLowerCase(),
        isStream: entry[ENTRY.typeAt] === STREAM_TYPE,
        siblings: [wordAt(entry, ENTRY.leftAt), wordAt(entry, ENTRY.rightAt)],
        child: wordAt(entry, ENTRY.childAt),
        start: wordAt(entry, ENTRY.startAt),
        size: wordAt(entry, ENTRY.sizeAt),
    }
}

function childrenOf(directory, { child }) {
    const entries = []
    const indexes = new Set([child])
    for (const index of indexes) {
        if (!isSector(index)) continue
        const isLost = (index + 1) * ENTRY.bytes > directory.length
        entries.push(isLost ? { siblings: [] } : readEntry(directory, index))
        entries.at(-1).siblings.forEach((sibling) => indexes.add(sibling))
    }
    return entries
}

/** Opens a compound file, to read the streams at its root and to overwrite them in place. */
export function openCompound(bytes) {
    if (bytes.length < HEADER.bytes) throw new Failure('cutOff')
    const sectors = openSectors(bytes)
    const readWhole = (at) =>
        joinBytes(piecesOf({ start: wordAt(bytes, at), size: Infinity }, sectors))
    const directory = readWhole(HEADER.directoryAt)
    const root = readEntry(directory, 0)
    const miniTable = wordsOf(readWhole(HEADER.miniTableAt))
    const miniSectors = openMiniSectors(miniTable, piecesOf(root, sectors), sectors.sectorBytes)
    const children = childrenOf(directory, root)
    const entries = children.filter(({ isStream }) => isStream)
    const find = (name) => entries.find((entry) => entry.name === name.toLowerCase())
    const piecesIn = (entry) =>
        piecesOf(entry, entry.size < MINI.streamsBelow ? miniSectors : sectors)

    // A file that ends too early lacks sectors of one of its large streams
    entries.filter(({ size }) => size >= MINI.streamsBelow).forEach(piecesIn)

    return {
        lacksEntries: !root.name || children.some(({ name }) => !name),
        has: (name) => Boolean(find(name)),
        read: (name) => find(name) && joinBytes(piecesIn(find(name))),
        overwrite(name, content) {
            let at = 0
            for (const piece of piecesIn(find(name)))
                piece.set(content.subarray(at, (at += piece.length)))
        },
    }
}
