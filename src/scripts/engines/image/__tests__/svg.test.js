import {
    holdsText,
    look,
    photo,
    PLACE,
    saved,
    withCameraData,
} from '../../../../../test/fixtures/pictures.js'
import { run } from '../../../../../test/runPictureTool.js'

// Only a browser draws, so the end-to-end tests look at the pixels. These check what it is asked for.

const svg = (attributes, content = '') =>
    `<svg xmlns="http://www.w3.org/2000/svg" ${attributes}>${content}</svg>`

/** A page that fills each drawing with the byte that `shadeOf` gives for its text. */
function pageThatDraws(shadeOf = () => 0) {
    const asked = []
    async function drawSvg({ layers: [blob], width, height }) {
        asked.push(await blob.text())
        return new Uint8Array(4 * width * height).fill(shadeOf(asked.at(-1)))
    }
    return { asked, drawSvg }
}

test.each([
    ['width="600" height="300"', {}, 600, 300],
    ["width='6in' height='72pt'", {}, 576, 96],
    ['viewBox="-5,-5,800,200"', {}, 800, 200],
    ['width="100%" height="100%" viewBox="0 0 900 300"', {}, 900, 300],
    ['height="600" viewBox="0 0 1 2"', {}, 300, 600],
    ['style="max-width: 5px; width: 640px; height: 20px"', {}, 640, 20],
    ['viewBox="0 0 100000 1000"', {}, 4096, 41],
    ['width="24" height="24"', {}, 528, 528],
    ['width="24" height="24"', { maxWidth: 24 }, 24, 24],
    ['width="600" height="300"', { scale: 2 }, 1200, 600],
    ['width="600" height="300"', { scale: 4, maxHeight: 400 }, 800, 400],
])(
    'a drawing with %s, at the scale and bounds %j, is %i by %i',
    async (attributes, options, width, height) => {
        const { bytes } = await run('svg-to-png', svg(attributes), options, pageThatDraws())
        expect(await look(bytes)).toMatchObject({ width, height })
    },
)

test('the visitor is told of an enlarged icon, and of pictures that are not in the file', async () => {
    const source = svg('width="24" height="24"', '<image width="9" height="9" href="logo.png"/>')
    const { codes } = await run('svg-to-png', source, {}, pageThatDraws())
    expect(codes).toEqual(['outsidePictures', 'drawingEnlarged'])
})

test.each([
    ['latin1', '<?xml version="1.0" encoding="ISO-8859-1"?><!-- <svg width="1"> -->'],
    ['utf16le', '\ufeff<?xml version="1.0" encoding="UTF-16"?>'],
    ['utf8', '\n<?xml version="1.0" encoding="UTF-16"?>'],
])('text in %s keeps its accents', async (encoding, opening) => {
    const page = pageThatDraws()
    await run(
        'svg-to-png',
        Buffer.from(opening + svg('width="600" height="9"', '<text>Café</text>'), encoding),
        {},
        page,
    )
    expect(page.asked[0]).toMatch(/^(?!.*encoding).*viewBox="0 0 600 9".*Café/s)
})

test('a drawing without its end is refused as cut off', async () => {
    const source = svg('width="9" height="9"', '<rect/>').slice(0, -8)
    await expect(run('svg-to-png', source)).rejects.toMatchObject({ code: 'cutOff' })
})

describe('compressing', () => {
    const wordy = svg(
        'viewBox="0 0 800 400"',
        '<!-- a remark --><g id="spare"><path d="M 10.123456 10 L 700.000 10 L 700 300 Z"/></g>',
    )
    const textAfter = async (source, options, page = pageThatDraws()) =>
        new TextDecoder().decode((await run('compress-image', source, options, page)).bytes)

    test('shortens the markup, and rounds further at a stronger level', async () => {
        expect(await textAfter(wordy)).toBe(
            svg('viewBox="0 0 800 400"', '<path d="M10.12 10H700v290Z"/>'),
        )
        expect(await textAfter(wordy, { level: 'strong' })).toContain('M10.1 10')
    })

    test('only tidies where shortening would change the look', async () => {
        const page = pageThatDraws((text) => (text.includes('spare') ? 255 : 0))
        expect(await textAfter(wordy, {}, page)).toBe(wordy.replace('<!-- a remark -->', ''))
    })

    test('keeps the symbols of a sprite sheet', async () => {
        const sprites = svg(
            'viewBox="0 0 9 9"',
            '<!-- icons --><symbol id="tick"><path d="M0 0h9v9z"/></symbol>',
        )
        expect(await textAfter(sprites)).toContain('<symbol id="tick">')
    })

    test('states a smaller size under maxWidth', async () => {
        expect(await textAfter(wordy, { maxWidth: 200 })).toContain('width="200" height="100"')
    })

    test('shrinks a photo inside, and drops its GPS data', async () => {
        const jpeg = Buffer.from(await saved((vips) => withCameraData(photo(vips)), '.jpg[Q=98]'))
        const address = `data:image/jpeg;base64,${jpeg.toString('base64').replace(/.{76}/g, '$&&#10;')}`
        const text = await textAfter(svg('viewBox="0 0 240 160"', `<image href="${address}"/>`))
        const inner = Buffer.from(text.match(/base64,([^"]+)/)[1], 'base64')
        expect(inner.length).toBeLessThan(jpeg.length / 2)
        expect(holdsText(inner, PLACE)).toBe(false)
        expect((await look(inner)).width).toBe(240)
    })
})
