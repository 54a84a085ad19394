import { pickPages } from '../../files/pageRanges.js'
import { withPdf } from '../pdf/document.js'
import { drawPage, pageSize } from '../pdf/draw.js'

const bitmapOf = ({ data, width }) =>
    createImageBitmap(new ImageData(new Uint8ClampedArray(data.buffer), width))

export function previewOf({ blob, password, pages, side, pageCount }, { assets }) {
    return withPdf({ file: blob, password }, assets, async (pdf) => {
        function draw(page) {
            const { width, height } = pageSize(pdf, page)
            return drawPage(pdf, page, { scale: side / Math.max(width, height) })
        }

        const pictures = []
        for (const index of pickPages(pages, pdf.pageCount).slice(0, pageCount)) {
            pictures.push(await bitmapOf(await pdf.withPage(index, draw)))
        }
        return { kind: 'pictures', pictures }
    })
}
