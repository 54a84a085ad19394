// What the tools that lay a document out in LibreOffice have in common.
import { loadVips } from '../engines/image/vips.js'
import { withoutCameraData } from '../engines/office/cameraData.js'
import { checkPackage } from '../engines/office/checkPackage.js'
import { checkCompound } from '../engines/office/damage/index.js'
import { shrinkOversizePictures } from '../engines/office/oversizePictures.js'
import { toPdf } from '../engines/office/toPdf.js'
import { unlockOffice } from '../engines/office/unlock.js'
import { recodePictures } from '../engines/pdf/compress/recode.js'
import { loadPdfium } from '../engines/pdf/pdfium.js'

const SHARE_FOR_PICTURES = 0.1

/** The part of the progress bar that LibreOffice gets in a tool that ends in `pdfResult`. */
export const stretch = [0, 1 - SHARE_FOR_PICTURES]

export const shares = { recodePictures }

export function prepare({ assets }) {
    return Promise.all([loadPdfium(assets), loadVips(assets)])
}

/** LibreOffice is too large to load for someone who only looks at the page, so a file starts it. */
export async function startAndUnlock(input, job) {
    await job.page.startOffice()
    return unlockOffice(input, job)
}

export async function inspect(input, job) {
    const unlocked = await startAndUnlock(input, job)
    await checkCompound(unlocked)
    return checkPackage(unlocked)
}

/** -> { blob, slides }: the PDF of a presentation, and the number of the slide on each page */
export async function slidesAsPdf(input, settings, job) {
    const result = await toPdf(await unlockOffice(input, job), settings, job)
    const numbers = result.hiddenSlides.map(String)
    if (numbers.length) job.note('hiddenSlidesLeftOut', { numbers, count: numbers.length })
    return result
}

/** The results of a tool that hands out LibreOffice's PDF. */
export async function pdfResult({ blob }, job) {
    const data = await shrinkOversizePictures(await withoutCameraData(blob), job, (done) =>
        job.progress(1 - SHARE_FOR_PICTURES * (1 - done)),
    )
    return [{ data, format: 'pdf' }]
}
