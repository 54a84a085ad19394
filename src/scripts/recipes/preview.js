import { transfer } from 'comlink'

const SIZES = {
    thumbnail: { side: 320, pageCount: 1, rowCount: 4, isOneOfMany: true },
    pages: { side: 700, pictureSide: 1400, pageCount: 4, rowCount: 12 },
    closeup: { side: 1400, pageCount: 1 },
}

const PREVIEWERS = [
    [['jpg', 'png', 'gif', 'webp', 'bmp', 'tiff'], () => import('../engines/preview/picture.js')],
    [['svg'], () => import('../engines/preview/drawing.js')],
    [['pdf'], () => import('../engines/preview/pdf.js')],
    [['csv', 'xlsx'], () => import('../engines/preview/sheet.js')],
    [['txt', 'xml', 'html'], () => import('../engines/preview/text.js')],
    [['docx', 'pptx'], () => import('../engines/preview/office.js')],
    [['zip'], () => import('../engines/preview/archive.js')],
]

export async function preview({ size, ...request }, job) {
    const [, load] = PREVIEWERS.find(([formats]) => formats.includes(request.format))
    const { previewOf } = await load()
    const made = await previewOf({ ...request, ...SIZES[size] }, job)
    const bitmaps = made?.pictures?.filter((picture) => !(picture instanceof Blob))
    return bitmaps ? transfer(made, bitmaps) : made
}
