// A .ppt holds nested records [MS-PPT]. Each save adds an edit, with a directory of what it wrote.
import { viewOf } from './compound.js'

export const HEADER_BYTES = 8
export const EDIT = { previousAt: 16, directoryAt: 20, lockIdAt: 36, unlockedLength: 28 }
const CURRENT_EDIT_AT = 16

export const typeOf = (record) => viewOf(record).getUint16(2, true)
export const lengthOf = (record) => viewOf(record).getUint32(4, true)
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

export function lastEditAt(compound) {
    return viewOf(compound.read('Current User')).getUint32(CURRENT_EDIT_AT, true)
}
