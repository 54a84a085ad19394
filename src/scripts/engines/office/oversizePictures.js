import { latin1toString } from '@exodus/bytes/single-byte.js'
import { MB } from '../../catalogue/limits.js'
import { bytesOf } from '../../files/bytes.js'
import { findPictures, shrinkPictures } from '../pdf/compress/pictures.js'
import { findUsage } from '../pdf/content/usage.js'
import { POINTS_PER_INCH } from '../pdf/draw.js'
import { readPdf } from '../pdf/objects/read.js'
import { writePdf } from '../pdf/objects/write.js'

const FOR_PRINT = { dpi: 300, quality: 90, megapixels: Infinity }
// A scan at 300 dpi is seldom placed at exactly its size
const OVERSIZE_DPI = 305
const LIGHT_PDF_BYTES = 2 * MB

function isOversize({ source: { width, height, shown } }) {
    return Math.min(width / shown.width, height / shown.height) * POINTS_PER_INCH > OVERSIZE_DPI
}

/**
 * In a heavy PDF, codes anew for print each picture that is finer than print needs.
 * LibreOffice can do that too, but on one core, and anew on each page that shows the picture.
 */
export async function shrinkOversizePictures(pdf, job, onProgress) {
    if (
        pdf.size < LIGHT_PDF_BYTES ||
        !/\/Subtype ?\/Image/.test(latin1toString(await bytesOf(pdf)))
    )
        return pdf
    const doc = await readPdf({ file: pdf }, job.assets)
    const pictures = findPictures(findUsage(doc, () => {})).filter(isOversize)
    if (!pictures.length) return pdf
    await shrinkPictures(pictures, FOR_PRINT, job, onProgress)
    return writePdf(doc)
}
