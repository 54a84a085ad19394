import {
    animation,
    CAMERA,
    COLOURS,
    difference,
    holdsText,
    look,
    painted,
    photo,
    PLACE,
    quarters,
    saved,
    withCameraData,
} from '../../../../../test/fixtures/pictures.js'
import { apng, tiffOf, tiffPage } from '../../../../../test/fixtures/picturesByHand.js'
import { run } from '../../../../../test/runPictureTool.js'
import { createDitherer } from '../dither.js'

const LOOSELY_PACKED = { jpg: '.jpg[Q=98]', png: '.png', webp: '.webp[Q=100]', tiff: '.tif' }

const compress = (source, options) => run('compress-image', source, options)

describe.each(Object.entries(LOOSELY_PACKED))('a %s', (format, suffix) => {
    test('keeps its format, size and look, in fewer bytes at each level', async () => {
        const source = await saved(photo, suffix)
        let before = source
        for (const level of ['light', 'balanced', 'strong']) {
            const { bytes, names } = await compress(source, { level })
            expect(names).toEqual([`picture.${format}`])
            expect(await look(bytes)).toMatchObject({ format, width: 240, height: 160 })
            expect(await difference(source, bytes)).toBeLessThan(14)
            expect(bytes.length).toBeLessThan(before.length)
            before = bytes
        }
    })

    test('is bounded by maxWidth and maxHeight', async () => {
        const { bytes } = await compress(await saved(photo, suffix), {
            maxWidth: 120,
            maxHeight: 40,
        })
        expect(await look(bytes)).toMatchObject({ width: 60, height: 40 })
    })
})

describe.each([
    ['.jpg[Q=98]', '.jpg[Q=10,optimize-coding]'],
    ['.png', '.png[palette,bitdepth=1,compression=9]'],
    ['.webp[Q=100]', '.webp[Q=1,effort=6]'],
])('camera data in a %s', (loose, tight) => {
    const turnedPhoto = (vips) => withCameraData(photo(vips), 6)

    test('stays only with keepCameraData', async () => {
        const source = await saved(turnedPhoto, loose)
        for (const keepCameraData of [false, true]) {
            const { bytes } = await compress(source, { keepCameraData })
            expect(holdsText(bytes, PLACE)).toBe(keepCameraData)
            expect((await look(bytes)).width).toBe(160)
        }
    })

    test('goes even where the picture data stays as it is', async () => {
        const source = await saved(turnedPhoto, tight)
        const { bytes, codes } = await compress(source, { targetKb: 100 })
        expect(codes).toEqual(['alreadyFits'])
        expect([CAMERA, PLACE].some((text) => holdsText(bytes, text))).toBe(false)
        expect(await difference(source, bytes)).toBe(0)
        expect((await look(bytes)).width).toBe(160)
    })
})

test('where nothing can be gained, the same picture comes back with a note', async () => {
    const source = await saved(photo, '.jpg[Q=10,optimize-coding,keep=none]')
    expect(await compress(source)).toMatchObject({ bytes: source, codes: ['alreadySmall'] })
})

test('a PNG keeps every pixel at the light level, and its transparency at any', async () => {
    const clearBelow = (vips) =>
        photo(vips).bandjoin(painted(vips, 240, 160, (x, y) => [y < 80 ? 255 : 0]))
    const source = await saved(clearBelow, '.png')
    expect(await difference(source, (await compress(source, { level: 'light' })).bytes)).toBe(0)
    expect((await look((await compress(source, { level: 'strong' })).bytes)).corners[3]).toBe(
        'clear',
    )
})

test.each(['balanced', 'strong'])(
    'a small mark in a screenshot keeps its colour at the %s level',
    async (level) => {
        const lettering = (vips) =>
            painted(vips, 600, 60, (x, y) => [
                (x * y) % 256,
                (x * y) % 256,
                Math.min(255, ((x * y) % 256) + (y % 3) * 30),
            ])
        const screenshot = (vips) =>
            lettering(vips)
                .embed(0, 200, 600, 400, { extend: 'white' })
                .insert(
                    painted(vips, 3, 3, () => COLOURS.green),
                    89,
                    59,
                )
        const { bytes, codes } = await compress(await saved(screenshot, '.png'), { level })
        expect(codes).toEqual([])
        expect((await look(bytes)).corners[0]).toBe('green')
    },
)

test('print colours become screen colours, with a note', async () => {
    const { codes } = await compress(
        await saved((vips) => quarters(vips).iccTransform('cmyk'), '.jpg'),
    )
    expect(codes).toEqual(['inkToScreen'])
})

describe.each([null, 32])('with a maxWidth of %s, an animation stays whole', (maxWidth) => {
    const width = maxWidth ?? 64
    const delays = [80, 200, 50]

    test.each(['.gif', '.webp[lossless]'])('in a %s', async (suffix) => {
        const frameOf = (vips, name) =>
            photo(vips, 64, 64)
                .linear(1, name.length)
                .cast('uchar')
                .insert(
                    painted(vips, 32, 32, () => COLOURS[name]),
                    0,
                    0,
                )
        const frames = (vips) => ['red', 'green', 'blue'].map((name) => frameOf(vips, name))
        const source = await saved((vips) => animation(vips, frames(vips), delays), suffix)
        const { bytes, codes } = await compress(source, { maxWidth })
        expect(codes).toEqual([])
        const last = await look(bytes, 2)
        expect(last).toMatchObject({ width, height: width, delays })
        expect(last.corners[0]).toBe('blue')
    })

    test('in a PNG', async () => {
        const areas = [undefined, [32, 0, 32, 32], [0, 32, 32, 32]]
        const frames = ['red', 'green', 'blue'].map((name, at) => ({
            colour: [...COLOURS[name], 255],
            area: areas[at],
            delayMs: delays[at],
        }))
        const { bytes, codes } = await compress(apng(frames), { maxWidth })
        expect(codes).toEqual([])
        const { bytes: playable } = await run('png-to-webp', bytes, { lossless: true })
        expect(await look(playable, 2)).toMatchObject({
            width,
            delays,
            corners: ['red', 'green', 'blue', 'red'],
        })
    })
})

describe('targetKb', () => {
    const large = (vips) => photo(vips, 600, 400)
    const small = (vips) => photo(vips, 150, 100)

    test('is reached at the best quality that fits', async () => {
        const { bytes, codes } = await compress(await saved(large, '.jpg[Q=98]'), { targetKb: 20 })
        expect(bytes.length).toBeLessThanOrEqual(20_000)
        expect(bytes.length).toBeGreaterThan(18_000)
        expect(codes).toEqual([])
        expect((await look(bytes)).width).toBe(600)
    })

    test.each([
        ['.jpg[Q=98]', large, 3],
        ['.png', small, 4],
    ])(
        'scales a %s down where quality alone is not enough, and says so',
        async (suffix, paint, targetKb) => {
            const { bytes, notes } = await compress(await saved(paint, suffix), { targetKb })
            const { width, height } = await look(bytes)
            expect(notes).toEqual([{ code: 'scaledToFit', values: { width, height } }])
            expect(bytes.length).toBeLessThanOrEqual(targetKb * 1000)
            expect(bytes.length).toBeGreaterThan(targetKb * 850)
        },
    )

    test('that cannot be reached gives the smallest result, and says so', async () => {
        const source = tiffOf(...Array(4).fill(tiffPage(await saved(photo, '.tif'))))
        const { bytes, codes } = await compress(source, { targetKb: 1 })
        expect(codes).toEqual(['scaledToFit', 'targetMissed'])
        expect(await look(bytes)).toMatchObject({ pages: 4, width: 64 })
    })
})

test('a large photo keeps its look with a palette that was chosen from a sample', async () => {
    const source = await saved((vips) => photo(vips).replicate(5, 6), '.png[compression=0]')
    const { bytes } = await compress(source)
    expect(bytes.length).toBeLessThan(source.length / 4)
    expect(await difference(source, bytes)).toBeLessThan(10)
})

test('an even shade between two colours of a palette becomes a mix of both', () => {
    const ditherRow = createDitherer([Array(3).fill(100), Array(3).fill(120)], 100, 1)
    const indices = new Uint8Array(100)
    for (let row = 0; row < 20; row++) ditherRow(new Uint8Array(300).fill(108), indices)
    const lighter = indices.filter(Boolean).length
    expect(lighter).toBeGreaterThan(10)
    expect(lighter).toBeLessThan(50)
})
