// The start of a .doc's main stream, which [MS-DOC] calls the FIB.
import { viewOf } from './compound.js'

export const FLAGS_AT = 10
const VERSION_AT = 2
const LAST_WORD_95_VERSION = 105
const USES_SECOND_TABLE = 0x0200

/** -> { flags, version, tableName }, where `tableName` is the stream that Word 97 keeps its lists in */
export function readDocHeader(main) {
    const [number, flags] = [VERSION_AT, FLAGS_AT].map((at) => viewOf(main).getUint16(at, true))
    return {
        flags,
        version: number > LAST_WORD_95_VERSION ? 'word97' : 'word95',
        tableName: flags & USES_SECOND_TABLE ? '1Table' : '0Table',
    }
}
