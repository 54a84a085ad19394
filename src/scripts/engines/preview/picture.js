import { typeOfFormat } from '../../files/types.js'
import { convertPage } from '../image/convert.js'
import { readPicture } from '../image/read.js'
import { fitted, seenSize } from '../image/size.js'

// A browser decodes a whole picture to show it at any size
const MOST_PIXELS_FOR_THE_BROWSER = 26e6
const MOST_PIXELS = 60e6

async function smallCopy(blob, { width, height }) {
    const bitmap = await createImageBitmap(blob)
    const context = new OffscreenCanvas(width, height).getContext('2d', {
        willReadFrequently: true,
    })
    context.imageSmoothingQuality = 'medium'
    context.drawImage(bitmap, 0, 0, width, height)
    bitmap.close()
    return context.canvas.transferToImageBitmap()
}

export async function previewOf({ blob, format, side, pictureSide = side, isOneOfMany }, job) {
    const [page] = (await readPicture({ file: blob, format }, job)).pages
    const pixels = page.width * page.height
    if (pixels > MOST_PIXELS) return null

    const bounds = { maxWidth: pictureSide, maxHeight: pictureSide }
    const suitsBrowser = format !== 'tiff' && pixels <= MOST_PIXELS_FOR_THE_BROWSER
    const shown = suitsBrowser
        ? new Blob([blob], { type: typeOfFormat(format) })
        : new Blob([(await convertPage(page, { format: 'png', ...bounds }, job)).data])
    const plays = suitsBrowser && page.frames > 1 && !isOneOfMany
    const picture = plays ? shown : await smallCopy(shown, fitted(seenSize(page), bounds))
    return { kind: 'pictures', pictures: [picture] }
}
