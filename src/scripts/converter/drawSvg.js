import { transfer } from 'comlink'
import { Failure } from '../files/failure.js'
import { nextTask } from '../files/nextTask.js'

// A drawing is painted in bands, each short enough for the page to stay responsive
const BAND_MS = 30
const FIRST_BAND_PIXELS = 250_000
const FEWEST_BAND_ROWS = 16
// One canvas may not hold the whole picture, and is read out in one go
const TILE_PIXELS = 2_000_000

/** From a blob: address, a drawing with HTML inside would make the canvas unreadable. */
function dataAddressOf(blob) {
    return new Promise((resolve, reject) => {
        const reader = new FileReader()
        reader.onload = () => resolve(reader.result)
        reader.onerror = () => reject(reader.error)
        reader.readAsDataURL(blob)
    })
}

/** In an image element, a browser runs none of a drawing's scripts and fetches nothing for it. */
async function imageOf(svg) {
    const image = new Image()
    image.src = await dataAddressOf(svg)
    await image.decode().catch((error) => Promise.reject(new Failure('damaged', {}, error)))
    return image
}

/** Gives `paint(image, tile)`, which learns from each band how many rows the next may have. */
function createPainter(width, signal) {
    let wantedRows = FIRST_BAND_PIXELS / width
    return async (image, { context, top: tileTop, height }) => {
        for (let top = 0; top < height;) {
            await nextTask()
            signal?.throwIfAborted()
            const started = performance.now()
            const rows = Math.min(Math.max(Math.ceil(wantedRows), FEWEST_BAND_ROWS), height - top)
            context.drawImage(image, 0, tileTop + top, width, rows, 0, top, width, rows)
            // A canvas puts painting off until it is read
            context.getImageData(0, 0, 1, 1)
            top += rows
            const fittingRows = (rows * BAND_MS) / (performance.now() - started)
            if (rows >= wantedRows || fittingRows < rows)
                wantedRows = Math.min(2 * rows, fittingRows)
        }
    }
}

/** The RGBA bytes of SVG Blobs, one over the other, whose roots state this width and height. */
export async function drawSvg({ layers, width, height }, { signal } = {}) {
    const tileRows = Math.ceil(TILE_PIXELS / width)
    const tiles = Array.from({ length: Math.ceil(height / tileRows) }, (unused, index) => {
        const top = index * tileRows
        const canvas = new OffscreenCanvas(width, Math.min(tileRows, height - top))
        return {
            top,
            height: canvas.height,
            context: canvas.getContext('2d', { willReadFrequently: true }),
        }
    })
    const paint = createPainter(width, signal)
    const pixels = new Uint8Array(4 * width * height)

    for (const layer of layers) {
        const image = await imageOf(layer)
        for (const tile of tiles) {
            await paint(image, tile)
            if (layer !== layers.at(-1)) continue
            pixels.set(
                tile.context.getImageData(0, 0, width, tile.height).data,
                4 * width * tile.top,
            )
            tile.context.canvas.width = 0
        }
    }
    return transfer(pixels, [pixels.buffer])
}
