// [MS-DOC] 2.2.6: three streams are encrypted whole, but for the start of the file's header.
import { openCompound, viewOf } from '../compound.js'
import { FLAGS_AT, readDocHeader } from '../docHeader.js'
import { decryptBlocks, rc4Lock } from './rc4.js'
import { xorLock } from './xor.js'

const AT = { verifier: 14, key: 16 }
const FLAGS = { encrypted: 0x0100, xor: 0x8000 }
const PLAIN_HEADER_BYTES = { word95: 52, word97: 68 }
const BLOCK_BYTES = 512

function xorCipher(header, findKey) {
    const lock = {
        key: header.getUint16(AT.key, true),
        verifier: header.getUint16(AT.verifier, true),
    }
    const maskAt = findKey((password) => xorLock(lock, password))
    // A byte that is zero, or would become zero, is left as it is
    return (stream) => stream.map((byte, at) => byte && (byte ^ maskAt(at) || byte))
}

function rc4Cipher(table, findKey) {
    const decrypt = findKey((password) => rc4Lock(table, password))
    return (stream) => decryptBlocks(stream, BLOCK_BYTES, decrypt)
}

export function decryptDoc(bytes, findKey) {
    const compound = openCompound(bytes)
    const main = compound.read('WordDocument')
    const header = viewOf(main)
    const { flags, version, tableName } = readDocHeader(main)
    if (!(flags & FLAGS.encrypted)) return null

    const decrypt =
        version === 'word95' || flags & FLAGS.xor
            ? xorCipher(header, findKey)
            : rc4Cipher(compound.read(tableName), findKey)

    header.setUint16(FLAGS_AT, flags & ~(FLAGS.encrypted | FLAGS.xor), true)
    header.setUint32(AT.verifier, 0)
    const plain = decrypt(main)
    plain.set(main.subarray(0, PLAIN_HEADER_BYTES[version]))
    compound.overwrite('WordDocument', plain)
    for (const name of [tableName, 'Data']) {
        const stream = compound.read(name)
        if (stream) compound.overwrite(name, decrypt(stream))
    }
    return bytes
}
