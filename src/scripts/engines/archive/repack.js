import {
    ERR_UNSUPPORTED_COMPRESSION,
    Uint8ArrayReader,
    Uint8ArrayWriter,
    ZipReader,
    ZipWriter,
} from '@zip.js/zip.js/lib/zip-core-native.js'
import CRC32 from 'crc-32'
import { deflate } from 'libdeflate'
import { inflateRaw } from 'pako'
import { MB } from '../../catalogue/limits.js'
import { bytesOf } from '../../files/bytes.js'
import { Failure } from '../../files/failure.js'
import { viewOf } from '../image/binary.js'
import { effortFor } from './effort.js'
import { readZip } from './zip.js'

const [STORED, DEFLATED] = [0, 8]
// EPUB and OpenDocument readers look for this entry's plain text at the start of the file
const TYPE_ENTRY = 'mimetype'
// libdeflate packs tighter than the browser's streams, but needs a whole entry in memory
const LARGEST_REPACKED_BYTES = 250 * MB
// For an entry this small, setting up zip.js's streams takes longer than unpacking it
const SMALL_ENTRY_BYTES = 64 * 1024
const LOCAL_HEADER = { length: 30, nameLengthAt: 26, extraLengthAt: 28 }

const checksumOf = (bytes) => CRC32.buf(bytes) >>> 0

/** zip.js only frames the entries here, which come already coded. */
const createWriter = () => new ZipWriter(new Uint8ArrayWriter(), { passThrough: true })

/** A ZIP that holds one file, with its name and date. */
export async function packFile(file) {
    const bytes = await bytesOf(file)
    const deflated = deflate(bytes, effortFor(bytes.length))
    const gains = deflated.length < bytes.length
    const zip = createWriter()
    await zip.add(file.name, new Uint8ArrayReader(gains ? deflated : bytes), {
        compressionMethod: gains ? DEFLATED : STORED,
        uncompressedSize: bytes.length,
        crc32: checksumOf(bytes),
        lastModDate: new Date(file.lastModified),
        dataDescriptor: false,
    })
    return zip.close()
}

const mayRepack = ({ filename, uncompressedSize }) =>
    filename !== TYPE_ENTRY && uncompressedSize > 0 && uncompressedSize <= LARGEST_REPACKED_BYTES

/** The bytes of the largest entry that repacking holds in memory. */
export const largestRepacked = (entries) =>
    entries.filter(mayRepack).reduce((most, entry) => Math.max(most, entry.uncompressedSize), 0)

function codedDataOf({ offset, compressedSize }, archive) {
    const { length, nameLengthAt, extraLengthAt } = LOCAL_HEADER
    const lengthAt = (at) => viewOf(archive).getUint16(offset + at, true)
    const start = offset + length + lengthAt(nameLengthAt) + lengthAt(extraLengthAt)
    return archive.subarray(start, start + compressedSize)
}

async function unpack(entry, archive) {
    const { compressedSize, compressionMethod } = entry
    if (compressedSize > SMALL_ENTRY_BYTES || ![STORED, DEFLATED].includes(compressionMethod))
        return entry.getData(new Uint8ArrayWriter(), { checkCrc32: true })

    const coded = codedDataOf(entry, archive)
    const content = compressionMethod === STORED ? coded : inflateRaw(coded)
    if (content.length !== entry.uncompressedSize || checksumOf(content) !== entry.crc32)
        throw new Failure('damaged')
    return content
}

function contentOf(entry, archive) {
    return unpack(entry, archive).catch((error) => {
        throw error.message === ERR_UNSUPPORTED_COMPRESSION ? error : Failure.from(error, 'damaged')
    })
}

/** An entry's coded data: deflated anew, or as it stands where that is no larger. */
async function tightestCoding(entry, { archive, effort }) {
    if (entry.directory) return { compressionMethod: STORED }
    if (!mayRepack(entry))
        return { data: await entry.getData(new Uint8ArrayWriter(), { passThrough: true }) }

    const data = deflate(await contentOf(entry, archive), effort)
    const gains = data.length < entry.compressedSize
    return gains ? { data, compressionMethod: DEFLATED } : { data: codedDataOf(entry, archive) }
}

/** An old archive does not say how its names are encoded, so they go back as the bytes they were. */
function spellingOf(entry) {
    if (entry.extraFieldUnicodePath?.valid) return { useUnicodeFileNames: true }
    return {
        useUnicodeFileNames: entry.bitFlag.languageEncodingFlag,
        encodeText: (text, type) => (type === 'filename' ? entry.rawFilename : entry.rawComment),
    }
}

async function copyEntry(zip, entry, repacking) {
    const { data, compressionMethod } = await tightestCoding(entry, repacking)
    await zip.add(entry.filename, data && new Uint8ArrayReader(data), {
        ...spellingOf(entry),
        entry,
        compressionMethod,
        rawLastModDate: entry.rawLastModDate,
        extendedTimestamp: Boolean(entry.extraFieldExtendedTimestamp ?? entry.extraFieldNTFS),
        dataDescriptor: false,
    })
}

async function commentOf(bytes) {
    const reader = new ZipReader(new Uint8ArrayReader(bytes), { strictness: 'tolerant' })
    await reader.getEntries()
    return reader.comment
}

/**
 * The same names, dates and contents in a smaller ZIP. Where that cannot be done, the file comes
 * back as it is, and a note says why.
 */
export async function repack(file, job) {
    function unchanged(code, values) {
        job.note(code, values)
        return file
    }

    const bytes = await bytesOf(file)
    const entries = await readZip(bytes)
    if (entries.some(({ encrypted }) => encrypted)) return unchanged('archiveLocked')

    const total = entries.reduce((sum, entry) => sum + entry.uncompressedSize, 0)
    const zip = createWriter()
    let done = 0
    for (const entry of entries) {
        try {
            await copyEntry(zip, entry, { archive: bytes, effort: effortFor(total) })
        } catch (error) {
            if (['damaged', 'outOfMemory'].includes(Failure.from(error).code)) throw error
            return unchanged('archiveUnread', { name: entry.filename })
        }
        done += entry.uncompressedSize
        job.progress(done / (total || 1))
    }
    const data = await zip.close(await commentOf(bytes))
    return data.length < file.size ? data : unchanged('archiveAlreadySmall')
}
