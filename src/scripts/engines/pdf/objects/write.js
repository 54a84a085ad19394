import { latin1fromString } from '@exodus/bytes/single-byte.js'
import { zlib } from 'libdeflate'
import { typeOfFormat } from '../../../files/types.js'
import { totalLength } from '../../image/binary.js'
import { indirect, isIndirect, isStream, listOf, Stream } from './model.js'
import { spell } from './syntax.js'

// pdf-lib's writer cannot keep a file's own lock, and leaves some strings of a locked file in the
// clear, where readers then garble them. This one also writes only what the catalogue leads to.

const OBJECTS_PER_PACK = 1000
const FIRST_VERSION_WITH_PACKS = 1.5
const ROW_WIDTHS = [1, 4, 2]
const ROW_BYTES = 7
const PNG_UP = 2

/** Collects the parts of a file, and where each object lies: [1, offset, 0] or [2, pack, index]. */
function createOutput(version) {
    const output = { parts: [], size: 0, places: [[0, 0, 0xffff]] }
    output.add = (part) => {
        output.parts.push(typeof part === 'string' ? latin1fromString(part) : part)
        output.size += part.length
    }
    output.addObject = (number, value, refer, seal) => {
        output.places[number] = [1, output.size, 0]
        if (!isStream(value))
            return output.add(`${number} 0 obj\n${spell(value, refer, seal)}\nendobj\n`)
        const pieces = listOf(seal ? seal(value.bytes) : value.bytes)
        const dict = spell({ ...value.dict, Length: totalLength(pieces) }, refer, seal)
        output.add(`${number} 0 obj\n${dict}\nstream\n`)
        pieces.forEach(output.add)
        output.add('\nendstream\nendobj\n')
    }
    output.add(`%PDF-${version.toFixed(1)}\n%\xe2\xe3\xcf\xd3\n`)
    return output
}

function packOf(members, effort) {
    let offset = 0
    const starts = members.map(({ number, text }) => {
        const start = `${number} ${offset} `
        offset += text.length + 1
        return start
    })
    const index = starts.join('')
    const body = latin1fromString(index + members.map(({ text }) => `${text}\n`).join(''))
    const dict = { Type: 'ObjStm', N: members.length, First: index.length, Filter: 'FlateDecode' }
    return new Stream(dict, zlib(body, effort))
}

/** Each row is stored as its difference from the row above, which leaves mostly zeros. */
function crossReferenceRows(places) {
    const rows = new Uint8Array(places.length * (ROW_BYTES + 1))
    let above = new Array(ROW_BYTES).fill(0)
    places.forEach(([kind, place, index], number) => {
        const row = [kind, place >>> 24, place >>> 16, place >>> 8, place, index >> 8, index]
        rows.set([PNG_UP, ...row.map((byte, at) => byte - above[at])], number * (ROW_BYTES + 1))
        above = row
    })
    return rows
}

function addCrossReferenceStream(output, trailer, refer) {
    const number = output.places.push([1, output.size, 0]) - 1
    const dict = {
        Type: 'XRef',
        ...trailer,
        Size: output.places.length,
        W: ROW_WIDTHS,
        Filter: 'FlateDecode',
        DecodeParms: { Predictor: 10 + PNG_UP, Columns: ROW_BYTES },
    }
    output.addObject(number, new Stream(dict, zlib(crossReferenceRows(output.places))), refer)
}

function addCrossReferenceTable(output, trailer, refer) {
    const rows = output.places.map(
        ([kind, offset]) => `${`${offset}`.padStart(10, '0')} ${kind ? '00000 n' : '65535 f'} \n`,
    )
    output.add(`xref\n0 ${rows.length}\n${rows.join('')}`)
    output.add(`trailer\n${spell({ ...trailer, Size: rows.length }, refer)}\n`)
}

/**
 * Writes a document as a Blob. `packed` gathers its small objects into compressed object streams,
 * with a deflate `effort` from 1 to 12.
 */
export function writePdf({ root, info, id, version, lock }, { packed = true, effort = 6 } = {}) {
    const output = createOutput(packed ? Math.max(version, FIRST_VERSION_WITH_PACKS) : version)
    const numbers = new Map()
    function refer(value) {
        if (!isIndirect(value)) return null
        if (!numbers.has(value)) numbers.set(value, numbers.size + 1)
        return numbers.get(value)
    }
    const trailer = {
        Root: indirect(root),
        Info: indirect(info),
        Encrypt: indirect(lock?.dict),
        ID: id,
    }
    Object.values(trailer).forEach(refer)

    const inTheClear = [lock?.dict, lock?.dict.EncryptMetadata === false && root.Metadata]
    const members = []
    // Spelling an object numbers those that it refers to, and the loop then comes to them too
    for (const [value, number] of numbers) {
        if (inTheClear.includes(value)) output.addObject(number, value)
        else if (packed && !isStream(value)) members.push({ number, text: spell(value, refer) })
        else output.addObject(number, value, refer, lock?.sealFor(number))
    }

    for (let number = numbers.size + 1; members.length; number++) {
        const together = members.splice(0, OBJECTS_PER_PACK)
        together.forEach((member, index) => (output.places[member.number] = [2, number, index]))
        output.addObject(number, packOf(together, effort), refer, lock?.sealFor(number))
    }

    const start = output.size
    const addCrossReferences = packed ? addCrossReferenceStream : addCrossReferenceTable
    addCrossReferences(output, trailer, refer)
    output.add(`startxref\n${start}\n%%EOF\n`)
    return new Blob(output.parts, { type: typeOfFormat('pdf') })
}
