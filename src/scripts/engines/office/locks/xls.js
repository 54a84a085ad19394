// [MS-XLS] 2.2.10: the bodies of the records are encrypted, and their types and lengths are not.
import { END_OF_PART, openWorkbookStream, RECORD_HEADER, recordsOf } from '../biff.js'
import { viewOf } from '../compound.js'
import { decryptBlocks, rc4Lock } from './rc4.js'
import { rotateLeft, xorLock } from './xor.js'

const RECORDS = { lock: 0x2f, sheet: 0x85, meaningless: 0x1c0 }
const NEVER_ENCRYPTED = [0x809, 0x2f, 0xe1, 0x138, 0x194, 0x195, 0x196]
const SHEET_POSITION_BYTES = 4
const LONGEST_XOR_LOCK = 6
const BLOCK_BYTES = 1024

function findLock(stream) {
    for (const record of recordsOf(stream)) {
        if (record.type === RECORDS.lock) return record
        if (record.type === END_OF_PART) break
    }
    return null
}

function xorCipher(lockBody, findKey) {
    const view = viewOf(lockBody.subarray(-4))
    const lock = { key: view.getUint16(0, true), verifier: view.getUint16(2, true) }
    const maskAt = findKey((password) => xorLock(lock, password))
    return (body, start) =>
        body.map((byte, at) => rotateLeft(byte ^ maskAt(start + body.length + at), 3))
}

function rc4Cipher(lockBody, findKey, stream) {
    const decrypt = findKey((password) => rc4Lock(lockBody.subarray(2), password))
    const plain = decryptBlocks(stream, BLOCK_BYTES, decrypt)
    return (body, start) => plain.subarray(start, start + body.length)
}

export function decryptXls(bytes, findKey) {
    const { stream, save } = openWorkbookStream(bytes)
    const lock = findLock(stream)
    if (!lock) return null

    const cipher = lock.body.length > LONGEST_XOR_LOCK ? rc4Cipher : xorCipher
    const decrypt = cipher(lock.body, findKey, stream)
    for (const { type, start, body } of recordsOf(stream, lock.start)) {
        if (NEVER_ENCRYPTED.includes(type)) continue
        const kept = type === RECORDS.sheet ? SHEET_POSITION_BYTES : 0
        body.set(decrypt(body, start + RECORD_HEADER).subarray(kept), kept)
    }

    // Records point at each other by position, so the lock's record keeps its place under another type
    viewOf(stream).setUint16(lock.start, RECORDS.meaningless, true)
    lock.body.fill(0)
    return save(stream)
}
