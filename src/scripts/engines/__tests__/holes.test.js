import { deflateSync } from 'node:zlib'
import fc from 'fast-check'
import { docStreams, pptStreams, xlsStreams } from '../../../../test/fixtures/legacyOffice.js'
import { compoundFile } from '../../../../test/fixtures/officeLocks.js'
import {
    addPage,
    addPhoto,
    addPhotoPage,
    addStream,
    buildPdf,
    photoSamples,
} from '../../../../test/fixtures/pdf.js'
import { look, photo, saved } from '../../../../test/fixtures/pictures.js'
import { docxFile, paragraph, picture } from '../../../../test/fixtures/word.js'
import { run } from '../../../../test/runPictureTool.js'
import { convertWith, inspectWith } from '../../../../test/runTool.js'
import { bytesOf } from '../../files/bytes.js'
import { hasInnerHole, holesIn } from '../holes.js'
import { checkCompound } from '../office/damage/index.js'

const DAMAGED = { code: 'damaged' }
const holed = (bytes, start, length = 1024) => Buffer.from(bytes).fill(0, start, start + length)
const holedAt = (bytes, share) => holed(bytes, Math.floor(bytes.length * share))
const largePhoto = (vips) => photo(vips, 640, 480)

/** A photo at the foot of a white page, whose paper packs into a long run of zeros. */
const whitePage = (vips) => photo(vips).embed(0, 2840, 2000, 3000, { extend: 'white' })

test('every run of 512 zeros or more is found, wherever it lies, and no shorter one', () => {
    const property = fc.property(fc.nat(2000), fc.nat(1200), fc.nat(600), (start, length, rest) => {
        const bytes = holed(Buffer.alloc(start + length + rest, 1), start, length)
        expect(holesIn(bytes)).toEqual(length < 512 ? [] : [{ start, end: start + length }])
    })
    fc.assert(property, { seed: 1, examples: [[1, 512, 0]] })
})

describe('pictures', () => {
    test.each([
        ['png-to-jpg', '.jpg'],
        ['png-to-jpg', '.jpg[Q=98,optimize_coding]'],
        ['jpg-to-pdf', '.jpg[Q=98,optimize_coding]'],
        ['png-to-jpg', '.webp[Q=95]'],
        ['png-to-jpg', '.tif[compression=jpeg]'],
    ])('%s refuses a %s with a hole', async (tool, suffix) => {
        const source = await saved(largePhoto, suffix)
        for (const share of [0.4, 0.6, 0.8]) {
            const start = Math.floor(source.length * share)
            const file = new File([holed(source, start, source.length >> 3)], 'a.jpg')
            const result = inspectWith(tool, file).then(() => convertWith(tool, file))
            await expect(result).rejects.toMatchObject(DAMAGED)
        }
    })

    test('a fax with a hole is refused', async () => {
        const specks = (vips) => vips.Image.gaussnoise(400, 400, { seed: 1 }).more(128)
        const fax = await saved(specks, '.tif[compression=ccittfax4,bitdepth=1]')
        await expect(run('tiff-to-jpg', holedAt(fax, 0.1))).rejects.toMatchObject(DAMAGED)
    })

    test('white paper is not taken for a hole', async () => {
        const scan = await saved(whitePage, '.jpg[optimize_coding]')
        expect(hasInnerHole(scan)).toBe(true)
        expect((await look((await run('png-to-jpg', scan)).bytes)).height).toBe(3000)

        const pdf = await buildPdf(async (doc) =>
            addPhotoPage(doc, (await doc.embedJpg(scan.slice())).ref),
        )
        expect((await inspectWith('pdf-to-jpg', pdf)).notes).toEqual([])
    })
})

describe('PDF', () => {
    const deflated = { Filter: 'FlateDecode', bytes: deflateSync(photoSamples(200, 200, 3)) }
    const withPlainContent = (doc) =>
        addPage(doc, '', { Contents: addStream(doc, '9 9 50 50 re f\n'.repeat(900)) })
    const withJpeg = async (doc) =>
        addPhotoPage(doc, (await doc.embedJpg((await saved(largePhoto, '.jpg')).slice())).ref)

    test.each([
        ['a deflated picture', (doc) => addPhotoPage(doc, addPhoto(doc, 200, deflated))],
        ['a JPEG', withJpeg],
        ['a page that is not compressed', withPlainContent],
        [
            'several small objects',
            (doc) => Array.from({ length: 60 }, () => addPage(doc, '9 9 5 5 re f')),
        ],
    ])('a hole in %s is refused before Convert', async (what, fill) => {
        const whole = await buildPdf(fill)
        expect((await inspectWith('compress-pdf', whole)).notes).toEqual([])
        const file = new File([holedAt(await bytesOf(whole), 0.3)], 'a.pdf')
        await expect(inspectWith('compress-pdf', file)).rejects.toMatchObject(DAMAGED)
    })

    test('black pixels, and padding after the end, are no hole', async () => {
        const black = Buffer.alloc(10_000, 0x20).fill(0, 2000, 8000)
        const dict = {
            Subtype: 'Image',
            Width: 100,
            Height: 100,
            BitsPerComponent: 8,
            ColorSpace: 'DeviceGray',
        }
        const pdf = await buildPdf((doc) => addPhotoPage(doc, addStream(doc, black, dict)))
        const padded = new File([pdf, new Uint8Array(900)], 'a.pdf')
        expect(await inspectWith('pdf-to-jpg', padded)).toMatchObject({ pages: 1, notes: [] })
    })
})

describe('Office', () => {
    const check = (format, streams) => checkCompound({ file: compoundFile('any', streams), format })

    test.each([
        ['doc', 'text', docStreams, 'WordDocument', 2000],
        ['doc', 'formats', docStreams, 'WordDocument', 7168],
        ['doc', 'photo', docStreams, 'Data', 4000],
        ['ppt', 'slide', pptStreams, 'PowerPoint Document', 2000],
        ['ppt', 'photo', pptStreams, 'Pictures', 4000],
        ['ppt', "photo's header", pptStreams, 'Pictures', 0],
        ['xls', 'cells', xlsStreams, 'Workbook', 2000],
    ])('a .%s with a hole in its %s is refused', async (format, what, make, name, start) => {
        const streams = make(await saved(largePhoto, '.jpg'))
        await expect(check(format, streams)).resolves.toBeUndefined()
        streams[name].subarray(start, start + 1024).fill(0)
        await expect(check(format, streams)).rejects.toMatchObject(DAMAGED)
    })

    test('a .ppt that does not say where its last save is counts as whole', async () => {
        const streams = { ...pptStreams([]), 'Current User': Buffer.from('Guest') }
        const file = compoundFile('talk.ppt', streams)
        const facts = await inspectWith('powerpoint-to-pdf', file, { page: { startOffice() {} } })
        expect(facts).toMatchObject({ format: 'ppt', locked: false })
    })

    test('a .docx whose picture fails its checksum does not become a page without it', async () => {
        const related = {
            photo: { name: 'media/photo.jpg', data: await saved(largePhoto, '.jpg') },
        }
        const docx = await bytesOf(await docxFile([paragraph([picture('photo')])], { related }))
        const file = new File([holedAt(docx, 0.5)], 'a.docx')
        await expect(convertWith('word-to-html', file)).rejects.toMatchObject(DAMAGED)
    })
})
