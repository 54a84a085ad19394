// [MS-PPT] 2.3.7: each object is encrypted under its own id, and each field of a picture by itself.
import { openCompound, viewOf } from '../compound.js'
import {
    bodyOf,
    EDIT,
    HEADER_BYTES,
    lastEditAt,
    lengthOf,
    PICTURE,
    readDirectory,
    typeOf,
} from '../pptRecords.js'
import { rc4Lock } from './rc4.js'

const PICTURE_ENTRY = { type: 0xf007, fields: [1, 1, 16, 2, 4, 4, 4, 1, 1, 1, 1], nameLength: 8 }
const METAFILE_TYPES = [0xf01a, 0xf01b, 0xf01c]

function decryptPictures(stream, decrypt) {
    let at = 0
    function field(length) {
        const plain = decrypt(stream.subarray(at, at + length), 0)
        stream.set(plain, at)
        at += plain.length
        return plain
    }

    while (at + HEADER_BYTES <= stream.length) {
        const header = field(HEADER_BYTES)
        const type = typeOf(header)
        const end = at + lengthOf(header)
        if (type === PICTURE_ENTRY.type) {
            field(PICTURE_ENTRY.fields.map(field)[PICTURE_ENTRY.nameLength][0])
            continue
        }
        const hasSecondId = header[0] & PICTURE.hasSecondId
        field(PICTURE.idBytes)
        if (hasSecondId) field(PICTURE.idBytes)
        field(METAFILE_TYPES.includes(type) ? PICTURE.metafileHeaderBytes : 1)
        field(end - at)
    }
    return stream
}

export function decryptPpt(bytes, findKey) {
    const compound = openCompound(bytes)
    const main = compound.read('PowerPoint Document')
    const editAt = lastEditAt(compound, main)
    const edit = editAt && main.subarray(editAt)
    if (!edit || lengthOf(edit) <= EDIT.unlockedLength) return null

    const editView = viewOf(edit)
    const positions = readDirectory(main.subarray(editView.getUint32(EDIT.directoryAt, true)))
    const lockId = editView.getUint32(EDIT.lockIdAt, true)
    if (!positions.has(lockId)) return null
    const info = bodyOf(main.subarray(positions.get(lockId)))
    const decrypt = findKey((password) => rc4Lock(info, password))

    positions.delete(lockId)
    for (const [id, start] of positions) {
        const length = lengthOf(decrypt(main.subarray(start, start + HEADER_BYTES), id))
        main.set(decrypt(main.subarray(start, start + HEADER_BYTES + length), id), start)
    }
    editView.setUint32(4, EDIT.unlockedLength, true)
    compound.overwrite('PowerPoint Document', main)

    const pictures = compound.read('Pictures')
    if (pictures) compound.overwrite('Pictures', decryptPictures(pictures, decrypt))
    return bytes
}
