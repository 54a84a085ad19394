// A .ppt holds nested records [MS-PPT]. Each save adds an edit, with a directory of what it wrote.
import { viewOf, wordAt } from './compound.js'

export const HEADER_BYTES = 8
export const EDIT = {
    type: 4085,
    previousAt: 16,
    directoryAt: 20,
    lockIdAt: 36,
    unlockedLength: 28,
}
// A picture's record [MS-ODRAW], which is the same in a .doc
export const PICTURE = { hasSecondId: 0x10, idBytes: 16, metafileHeaderBytes: 34 }
const CURRENT_EDIT_AT = 16

export const typeOf = (record) => viewOf(record).getUint16(2, true)
export const lengthOf = (record) => wordAt(record, 4)
export const bodyOf = (record) => record.subarray(HEADER_BYTES, HEADER_BYTES + lengthOf(record))

/** The position of each object by its id. The directory holds runs of ids that follow each other. */
export function readDirectory(record) {
    const view = viewOf(bodyOf(record))
    const positions = new Map()
    for (let at = 0; at < view.byteLength; at += 4) {
        const run = view.getUint32(at, true)
        for (let index = 0; index < run >>> 20; index++) {
            at += 4
            positions.set((run & 0xfffff) + index, view.getUint32(at, true))
        }
    }
    return positions
}

/** Null where the file does not say, and LibreOffice will search for it. */
export function lastEditAt(compound, main) {
    const user = compound.read('Current User') ?? []
    const start = user.length >= CURRENT_EDIT_AT + 4 && wordAt(user, CURRENT_EDIT_AT)
    const edit = main.subarray(start || main.length)
    return edit.length >= HEADER_BYTES && typeOf(edit) === EDIT.type ? start : null
}
