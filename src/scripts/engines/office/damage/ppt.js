import { openCompound, viewOf } from '../compound.js'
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

/** No record has the type 0. */
function isHoled(record) {
    if (!isContainer(record)) return !typeOf(record)
    for (const child of recordsIn(bodyOf(record))) if (isHoled(child)) return true
    return false
}

/** The positions of the objects that are in use. Earlier saves leave others behind. */
function livePositions(main, lastEdit) {
    const positions = new Map()
    const edits = new Set([lastEdit])
    for (const start of edits) {
        const field = (at) => viewOf(main).getUint32(start + at, true)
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
    const positions = livePositions(main, lastEditAt(compound))
    const lacksObject = !positions || positions.some((at) => isHoled(main.subarray(at)))
    return { isHoled: lacksObject || lacksPicture(pictures), pictureStreams: [pictures] }
}
