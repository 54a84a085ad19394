import { MB } from '../../catalogue/limits.js'
import { bytesOf } from '../../files/bytes.js'
import { checkStreams } from './damage.js'
import { hasLock, withPdf } from './document.js'

const LIVE_XFA_FORM = 2
const ENGINE_MB = 150

// Rewriting holds the file, PDFium's copy of it, the objects read from that, and the result
const COPIES_TO_REWRITE = 8

/** What a worker needs to hold PDFium, one page and the file, which it has twice while it opens. */
export function memoryMbFor(file, copies = 2) {
    return Math.ceil(ENGINE_MB + (copies * file.size) / MB)
}

async function factsOf(pdf, { file }, job, copies) {
    if (pdf.api.FPDF_GetFormType(pdf.handle) === LIVE_XFA_FORM) job.note('liveForm')
    const isFlawed = checkStreams(await bytesOf(file), { isLocked: hasLock(pdf) })
    if (isFlawed) job.note('partlyDamaged')
    return { pages: pdf.pageCount, memoryMb: memoryMbFor(file, copies) }
}

/** The `inspect` of any recipe that reads a PDF. */
export function inspectPdf(input, job) {
    return withPdf(input, job.assets, (pdf) => factsOf(pdf, input, job))
}

/** A signature field that waits to be signed has no contents. */
function isSigned({ api, handle }) {
    const signatures = Array.from({ length: api.FPDF_GetSignatureCount(handle) }, (unused, index) =>
        api.FPDF_GetSignatureObject(handle, index),
    )
    return signatures.some((signature) => api.FPDFSignatureObj_GetContents(signature, 0, 0) > 0)
}

/** The `inspect` of a recipe that writes a PDF anew, which no signature survives. */
export function inspectForRewrite(input, job) {
    return withPdf(input, job.assets, (pdf) => {
        if (isSigned(pdf)) job.note('signatureLost')
        return factsOf(pdf, input, job, COPIES_TO_REWRITE)
    })
}
