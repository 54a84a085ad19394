import { Failure } from '../../../files/failure.js'
import { withoutIdleAlpha } from '../colours.js'
import { imageOfPixels } from '../pixels.js'
import { longerSide, scaled } from '../size.js'
import { layersOf } from './layers.js'
import { measure } from './measure.js'
import { rootOf, textOf } from './root.js'

const NAMESPACES = {
    xmlns: 'http://www.w3.org/2000/svg',
    'xmlns:xlink': 'http://www.w3.org/1999/xlink',
}
// An icon of 24 pixels would blur at any use, and the units of a viewBox may be miles
const SHARP_SIDE = 512
const LONGEST_STATED_SIDE = 12_000
const LONGEST_UNSTATED_SIDE = 4096
// A wider canvas stays blank in some browsers
const WIDEST = { kind: 'SVG → PNG', limit: 32_767 }
const SEARCHED = { size: { width: 1024, height: 1024 }, unitsPerPixel: 4 }
const OUTSIDE_PICTURE = /<(\w+:)?(image|img|use)\s[^<>]*?(href|src)\s*=\s*["'](?!\s*(data:|#|["']))/

/** The RGBA bytes of the part `viewBox` of a drawing, at `size`. Only a page can draw an SVG. */
export async function drawingOf(root, { viewBox, size }, job) {
    const { width, height } = size
    if (width > WIDEST.limit) throw new Failure('tooLargeForFormat', { width, height, ...WIDEST })
    // Markup that was copied out of a web page lacks what HTML supplies by itself
    const missing = Object.entries(NAMESPACES).filter(([name]) => !root.attributes[name])
    const style = `${root.attributes.style ?? ''};width:${width}px;height:${height}px;max-width:none;max-height:none`
    const text = root.withAttributes({
        ...Object.fromEntries(missing),
        width,
        height,
        viewBox,
        style,
    })
    const layers = layersOf(text, root.start).map(
        (layer) => new Blob([layer.replaceAll('&nbsp;', '&#160;')], { type: 'image/svg+xml' }),
    )
    return { data: await job.page.drawSvg({ layers, width, height }), width, height }
}

/** A drawing that states no extent gets the one that its ink shows. */
async function measureByInk(root, job) {
    const { size, unitsPerPixel } = SEARCHED
    const searched = scaled(size, unitsPerPixel)
    const viewBox = `0 0 ${searched.width} ${searched.height}`
    const { data } = await drawingOf(root, { viewBox, size }, job)
    let [right, bottom] = [0, 0]
    for (let pixel = 0; pixel < data.length / 4; pixel++) {
        if (!data[4 * pixel + 3]) continue
        right = Math.max(right, pixel % size.width)
        bottom = Math.floor(pixel / size.width)
    }
    const { width, height } = scaled({ width: right + 1, height: bottom + 1 }, unitsPerPixel)
    return measure({ viewBox: `0 0 ${width} ${height}` })
}

export const extentOf = async (root, job) => measure(root.attributes) ?? measureByInk(root, job)

/** A whole factor keeps the edges that a designer laid on the pixel grid. */
function factorFor({ size, isStated }) {
    const side = longerSide(size)
    if (side < SHARP_SIDE) return Math.ceil(SHARP_SIDE / side)
    return Math.min(1, (isStated ? LONGEST_STATED_SIDE : LONGEST_UNSTATED_SIDE) / side)
}

export async function svgPages(bytes, job) {
    const text = textOf(bytes)
    const root = rootOf(text)
    const extent = await extentOf(root, job)
    const factor = factorFor(extent)
    return [
        {
            ...scaled(extent.size, factor),
            isFlat: true,
            isEnlarged: extent.isStated && factor > 1,
            hasOutsidePictures: OUTSIDE_PICTURE.test(text),
            load: async (vips, size) =>
                withoutIdleAlpha(
                    imageOfPixels(vips, await drawingOf(root, { ...extent, size }, job)),
                ),
        },
    ]
}
