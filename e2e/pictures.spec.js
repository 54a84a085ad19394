import { readZip } from '../src/scripts/engines/archive/zip.js'
import {
    animation,
    difference,
    halfClear,
    holdsText,
    look,
    photo,
    PLACE,
    quarters,
    saved,
    UPRIGHT,
    withCameraData,
} from '../test/fixtures/pictures.js'
import { bmp, tiffOf, tiffPage } from '../test/fixtures/picturesByHand.js'
import { expect, test } from './support/test.js'
import { choose, convert, download, pressConvert } from './support/visitor.js'

const drawing = (attributes, content) => ({
    name: 'drawing.svg',
    buffer: `<svg xmlns="http://www.w3.org/2000/svg" ${attributes}>${content}</svg>`,
})
const QUARTERS = ['#c82828', '#28a03c', '#283cc8', '#e6d232']
    .map(
        (fill, at) =>
            `<rect x="${(at % 2) * 600}" y="${(at >> 1) * 400}" width="600" height="400" fill="${fill}"/>`,
    )
    .join('\n')

test('a phone photo becomes an upright PNG without its place, after one that is cut off', async ({
    page,
}) => {
    const whole = await saved((vips) => withCameraData(quarters(vips).rot('d270'), 6), '.jpg')
    await expect(
        convert(page, 'jpg-to-png', { name: 'half.jpg', buffer: whole.subarray(0, -200) }),
    ).rejects.toThrow('cut off')

    const { name, buffer } = await convert(page, 'jpg-to-png', { name: 'IMG_1.JPG', buffer: whole })
    expect(name).toBe('IMG_1.png')
    expect(await look(buffer)).toMatchObject({ format: 'png', width: 96, corners: UPRIGHT })
    expect(holdsText(buffer, PLACE)).toBe(false)
})

test('an animated GIF says before Convert that only its first frame is used', async ({ page }) => {
    const frames = (vips) => animation(vips, [halfClear(vips), quarters(vips).addalpha()], [90, 90])
    await page.goto('/convert/gif-to-jpg')
    await choose(page, { name: 'clip.gif', buffer: await saved(frames, '.gif') })
    await expect(page.getByText('an animation of 2 frames')).toBeVisible()
    await pressConvert(page)
    expect(await look((await download(page)).buffer)).toMatchObject({
        format: 'jpg',
        corners: ['red', 'white', 'red', 'white'],
    })
})

test('the pages of a TIFF come as a ZIP, and a BMP under that name converts too', async ({
    page,
}) => {
    const pages = [tiffPage(await saved(quarters, '.tif')), tiffPage(await saved(photo, '.tif'))]
    const { buffer } = await convert(page, 'tiff-to-jpg', {
        name: 'scan.tif',
        buffer: tiffOf(...pages),
    })
    const widths = []
    for (const entry of await readZip(buffer))
        widths.push((await look(await entry.arrayBuffer())).width)
    expect(widths).toEqual([96, 240])

    const misnamed = await convert(page, 'tiff-to-jpg', {
        name: 'map.tif',
        buffer: bmp({ bits: 4 }),
    })
    expect(await look(misnamed.buffer)).toMatchObject({ format: 'jpg', corners: UPRIGHT })
})

test('an SVG is drawn whole, however it states its size', async ({ page }) => {
    for (const attributes of [
        'width="1200" height="800"',
        'viewBox="0 0 1200 800" width="100%" style="max-width:90px"',
        '',
    ]) {
        const { buffer } = await convert(page, 'svg-to-png', drawing(attributes, QUARTERS))
        expect(
            await difference(
                buffer,
                await saved((vips) => quarters(vips, 6, 4).zoom(200, 200), '.png'),
            ),
        ).toBe(0)
    }
})

test('an SVG shows its text and HTML, but runs no script and fetches nothing', async ({ page }) => {
    const content = `
        <script>document.querySelector('div').style.background = 'black'</script>
        <image href="/wanted-by-the-drawing.png" x="300" width="1" height="1"/>
        <text x="90" y="110" font-size="50" stroke="#c82828" stroke-width="90" stroke-linejoin="round">l</text>
        <foreignObject y="300" width="300" height="300">
            <div xmlns="http://www.w3.org/1999/xhtml" style="height:300px;background:#283cc8">&nbsp;</div>
        </foreignObject>`
    const asked = []
    page.context().on('request', (request) => asked.push(request.url()))
    const { buffer } = await convert(
        page,
        'svg-to-png',
        drawing('width="600" height="600"', content),
        { options: { scale: 2 } },
    )
    expect(await look(buffer)).toMatchObject({
        width: 1200,
        corners: ['red', 'clear', 'blue', 'clear'],
    })
    expect(asked.join()).not.toContain('wanted-by-the-drawing')
})

test('a large SVG, which is painted in layers, looks as it does in one piece', async ({ page }) => {
    const dot = (index) =>
        `<use href="#dot" x="${(index * 37) % 600}" y="${(index * 53) % 599}" class="kind${index % 2}"/>`
    const dots = (from) =>
        Array.from({ length: 2500 }, (unused, index) => dot(from + index)).join('')
    const content = `<style>.kind1 { fill: url(#glow) }</style>
        <g fill="teal" transform="rotate(5)"><g stroke="navy">${dots(0)}</g><circle id="dot" r="4"/></g>
        <g opacity="0.5"><rect width="300" height="300"/><rect width="200" height="400" fill="red"/></g>
        <g fill="gold">${dots(2500)}</g>
        <radialGradient id="glow"><stop stop-color="red"/><stop offset="1"/></radialGradient>`
    const convertWith = async (more) =>
        (await convert(page, 'svg-to-png', drawing('width="600" height="600"', content + more)))
            .buffer

    const inOnePiece = await convertWith('<g style="mix-blend-mode:multiply"/>')
    expect(await difference(await convertWith(''), inOnePiece)).toBeLessThan(0.1)
})

test('compress-image shrinks a PNG and an SVG, each in its own format', async ({ page }) => {
    const picture = { name: 'photo.png', buffer: await saved(photo, '.png') }
    const { buffer } = await convert(page, 'compress-image', picture)
    expect(buffer.length).toBeLessThan(picture.buffer.length / 2)
    expect(await difference(buffer, picture.buffer)).toBeLessThan(10)

    const wordy = drawing('viewBox="0 0 1200 800"', `<!-- four quarters --><g>${QUARTERS}</g>`)
    const shorter = await convert(page, 'compress-image', wordy)
    expect(shorter.name).toBe('drawing.svg')
    expect(shorter.buffer.toString().match(/<path /g)).toHaveLength(4)
})

test('compress-file puts a document in a ZIP', async ({ page }) => {
    const text = `{\\rtf1 ${'All was well. '.repeat(500)}}`
    const { buffer } = await convert(page, 'compress-file', { name: 'letter.doc', buffer: text })
    const [entry] = await readZip(buffer)
    expect(buffer.length).toBeLessThan(text.length / 10)
    expect([entry.filename, Buffer.from(await entry.arrayBuffer()).toString()]).toEqual([
        'letter.doc',
        text,
    ])
})
