import { createHash } from 'node:crypto'
import {
    TextReader,
    TextWriter,
    Uint8ArrayReader,
    Uint8ArrayWriter,
    ZipWriter,
} from '@zip.js/zip.js/lib/zip-core-native.js'
import { convertWith, inspectWith } from '../../../../../test/runTool.js'
import { bytesOf } from '../../../files/bytes.js'
import { readZip } from '../zip.js'

const PROSE = 'The minutes of the meeting were read and approved. '.repeat(200)
const DATE = new Date(2011, 4, 6, 7, 8, 10)

/** A ZIP of [name, text, settings], stored unless the settings say otherwise. */
async function zipOf(entries, comment) {
    const zip = new ZipWriter(new Uint8ArrayWriter(), {
        level: 0,
        lastModDate: DATE,
        dataDescriptor: false,
    })
    for (const [name, content, settings] of entries) {
        const reader =
            typeof content === 'string'
                ? new TextReader(content)
                : content && new Uint8ArrayReader(content)
        await zip.add(name, reader, settings)
    }
    return zip.close(comment)
}

async function compress(content, name = 'files.zip') {
    const file = new File([content], name, { lastModified: DATE.getTime() })
    const { outputs, notes } = await convertWith('compress-file', file)
    return { bytes: await bytesOf(outputs[0].blob), notes }
}

async function listing(bytes) {
    const describe = async (entry) => ({
        name: Buffer.from(entry.rawFilename).toString('hex'),
        isUtf8: entry.bitFlag.languageEncodingFlag,
        date: entry.lastModDate,
        comment: entry.comment,
        attributes: entry.externalFileAttributes,
        text: entry.directory ? null : await entry.getData(new TextWriter(), { checkCrc32: true }),
    })
    return Promise.all((await readZip(bytes)).map(describe))
}

test('a document goes into a ZIP under its own name and date', async () => {
    const document = `%PDF-1.4\n${PROSE}\n%%EOF`
    const { bytes } = await compress(document, 'Prüfung v1.2.pdf')
    expect(bytes.length).toBeLessThan(document.length / 10)
    expect((await readZip(bytes))[0].filename).toBe('Prüfung v1.2.pdf')
    expect(await listing(bytes)).toMatchObject([{ date: DATE, text: document }])
})

test('a ZIP is repacked with the same names, dates, rights, comments and contents', async () => {
    const shiftJis = {
        useUnicodeFileNames: false,
        encodeText: (text) => (text ? Uint8Array.of(0x8e, 0x91, 0x97, 0xbf) : undefined),
    }
    const source = await zipOf(
        [
            ['folder/', undefined, { directory: true }],
            ['folder/résumé.txt', PROSE, { comment: 'second draft' }],
            ['run.sh', PROSE, { executable: true, extendedTimestamp: false }],
            ['old', PROSE, shiftJis],
            ['empty', ''],
            ['short', 'a'],
        ],
        new TextEncoder().encode('from the archive room'),
    )
    const { bytes, notes } = await compress(source)
    expect(notes).toEqual([])
    expect(bytes.length).toBeLessThan(source.length / 10)
    expect(await listing(bytes)).toEqual(await listing(source))
    expect(Buffer.from(bytes).includes('from the archive room')).toBe(true)
})

test('a ZIP that was written as a stream is repacked, small entries and large', async () => {
    const streamed = { dataDescriptor: true }
    const source = await zipOf([
        ['small', PROSE, { ...streamed, level: 1 }],
        ['large', PROSE.repeat(20), streamed],
    ])
    const { bytes } = await compress(source)
    expect(bytes.length).toBeLessThan(source.length / 10)
    expect(await listing(bytes)).toEqual(await listing(source))
})

test('the type entry of an e-book stays plain', async () => {
    const { bytes } = await compress(
        await zipOf([
            ['mimetype', PROSE],
            ['text', PROSE],
        ]),
    )
    expect((await readZip(bytes)).map((entry) => entry.compressionMethod)).toEqual([0, 8])
})

const noise = createHash('shake256', { outputLength: 4000 }).digest()
const inBzip2 = { passThrough: true, compressionMethod: 12, uncompressedSize: 9000, crc32: 1 }
const withWrongSum = { passThrough: true, compressionMethod: 0, uncompressedSize: 4000, crc32: 1 }

test.each([
    ['cannot shrink', 'archiveAlreadySmall', [['noise', noise]]],
    [
        'is locked',
        'archiveLocked',
        [
            ['open', PROSE],
            ['secret', PROSE, { password: 'x', zipCrypto: true }],
        ],
    ],
    [
        'uses a rare method',
        'archiveUnread',
        [
            ['plain', PROSE],
            ['rare', noise, inBzip2],
        ],
    ],
])(
    'an archive that %s comes back unchanged, with no call for a password',
    async (kind, code, entries) => {
        const source = await zipOf(entries)
        expect((await inspectWith('compress-file', new File([source], 'a.zip'))).locked).toBe(false)
        const { bytes, notes } = await compress(source)
        expect(Buffer.compare(bytes, source)).toBe(0)
        expect(notes).toMatchObject([{ code }])
    },
)

test('a file that is damaged, cut off or not what its name says is refused with the cause', async () => {
    await expect(compress(await zipOf([['broken', noise, withWrongSum]]))).rejects.toThrow(
        'damaged',
    )
    const source = await zipOf([['text', PROSE]])
    await expect(compress(source.subarray(0, 900))).rejects.toMatchObject({ code: 'cutOff' })
    await expect(compress(noise, 'a.pdf')).rejects.toMatchObject({ code: 'unknownFormat' })
    await expect(compress('Rar!\x1a\x07')).rejects.toMatchObject({ code: 'otherFormat' })
})
