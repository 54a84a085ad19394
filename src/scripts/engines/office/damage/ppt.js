import { holesIn } from '../../holes.js'
import { openCompound, wordAt } from '../compound.js'
import {
    bodyOf,
    EDIT,
    HEADER_BYTES,
    lastEditAt,
    lengthOf,
    readDirectory,
    typeOf,
} from '../pptRecords.js'

const isContainer = (record) => (record[0] & 0x0f) === 0x0f

function* recordsIn(bytes) {
    for (let rest = bytes; rest.length >= HEADER_BYTES;) {
        yield rest
        rest = rest.subarray(HEADER_BYTES + lengthOf(rest))
    }
}

/** Whether a record of the main stream, or one inside it, starts in a hole. */
function isHoled(record, holes) {
    const at = record.byteOffset
    if (!isContainer(record))
        return (
            record.length >= HEADER_BYTES &&
            !typeOf(record) &&
            holes.some(({ start, end }) => start <= at && at + HEADER_BYTES <= end)
        )
    for (const child of recordsIn(bodyOf(record))) if (isHoled(child, holes)) return true
    return false
}

/** The positions of the objects that are in use. Earlier saves leave others behind. */
function livePositions(main, lastEdit) {
    const positions = new Map()
    const edits = new Set([lastEdit])
    for (const start of edits) {
        const field = (at) => wordAt(main, start + at)
        const directory = field(EDIT.directoryAt)
        if (!directory || !typeOf(main.subarray(directory))) return null
        for (const [id, position] of readDirectory(main.subarray(directory)))
            if (!positions.has(id)) positions.set(id, position)
        if (field(EDIT.previousAt)) edits.add(field(EDIT.previousAt))
    }
    return [...positions.values()]
}

/** A short stream is padded with zeros, so only those before a picture count. */
function lacksPicture(pictures = []) {
    for (const record of recordsIn(pictures)) if (!typeOf(record)) return record.some(Boolean)
    return false
}

export function surveyPpt(bytes) {
    const compound = openCompound(bytes)
    const [main, pictures] = ['PowerPoint Document', 'Pictures'].map(compound.read)
    const lastEdit = lastEditAt(compound, main)
    const positions = lastEdit
        ? livePositions(main, lastEdit)
        : Array.from(recordsIn(main), (record) => record.byteOffset)
    const holes = holesIn(main)
    const lacksObject = !positions || positions.some((at) => isHoled(main.subarray(at), holes))
    return { isHoled: lacksObject || lacksPicture(pictures), pictureStreams: [pictures] }
}
