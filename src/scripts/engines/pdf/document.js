import { latin1toString } from '@exodus/bytes/single-byte.js'
import { bytesOf } from '../../files/bytes.js'
import { enforceLimit, Failure } from '../../files/failure.js'
import { hasInnerHole } from '../holes.js'
import { allocate, release } from './memory.js'
import { createPageLoader } from './pageLoader.js'
import { loadPdfium } from './pdfium.js'

const OPENING_ERRORS = { 4: 'locked', 5: 'certificateLock' }

/** A whole file has the address of its index after its last object. */
function isCutOff(bytes) {
    const text = latin1toString(bytes)
    return (
        Math.max(text.lastIndexOf('startxref'), text.lastIndexOf('trailer')) <=
        text.lastIndexOf('endobj')
    )
}

function openingError(api, handle, bytes) {
    if (!handle)
        return OPENING_ERRORS[api.FPDF_GetLastError()] ?? (isCutOff(bytes) ? 'cutOff' : 'damaged')
    // PDFium mends a broken index, and would show the pages whose content is cut off as blank
    if (!api.FPDF_DocumentHasValidCrossReferenceTable(handle) && isCutOff(bytes)) return 'cutOff'
    if (api.FPDF_GetPageCount(handle)) return null
    return hasInnerHole(bytes) ? 'damaged' : 'emptyDocument'
}

/** -> { handle, form, unload } */
function load(api, address, size, password) {
    const handle = api.FPDF_LoadMemDocument(address, size, password)
    // A field that has a value and no stored appearance is drawn only within a form environment
    const callbacks = api.FPDF_GetFormType(handle) && api.PDFiumExt_OpenFormFillInfo()
    const form = callbacks && api.PDFiumExt_InitFormFillEnvironment(handle, callbacks)
    function unload() {
        if (form) api.PDFiumExt_ExitFormFillEnvironment(form)
        if (callbacks) api.PDFiumExt_CloseFormFillInfo(callbacks)
        api.FPDF_CloseDocument(handle)
    }
    return { handle, form, unload }
}

/**
 * Opens a PDF for reading and drawing. -> { api, handle, form, pageCount, withPage, close }
 *
 * `withPage(index, work, settings)` runs `work(page)` on the page at a zero-based index, one page
 * at a time. `flatten: true` first turns its form values and annotations into page content, so that
 * they read as its text. `fallbackFonts: false` saves fetching fonts for work that draws no text.
 * `handle` and `form` can change from one page to the next. A caller that has read the file
 * already passes its `bytes`.
 */
export async function openPdf({ file, password = '', bytes: atHand }, assets) {
    const [api, bytes] = await Promise.all([loadPdfium(assets), atHand ?? bytesOf(file)])
    const address = allocate(api, file.size)
    api.pdfium.HEAPU8.set(bytes, address)

    const pdf = { api, ...load(api, address, file.size, password), close }
    function reopen() {
        pdf.unload()
        Object.assign(pdf, load(api, address, file.size, password))
    }
    function close() {
        pdf.unload()
        api.substitutes.forget()
        release(api, address)
    }

    try {
        const code = openingError(api, pdf.handle, bytes)
        if (code) throw new Failure(code)
        pdf.pageCount = api.FPDF_GetPageCount(pdf.handle)
        enforceLimit('pages', pdf.pageCount)
        return Object.assign(pdf, { withPage: createPageLoader(pdf, reopen, assets) })
    } catch (error) {
        close()
        throw error
    }
}

export const hasLock = ({ api, handle }) => api.FPDF_GetSecurityHandlerRevision(handle) >= 0

/** Runs `work(pdf)` on an open PDF, and closes it. */
export async function withPdf(input, assets, work) {
    const pdf = await openPdf(input, assets)
    try {
        return await work(pdf)
    } finally {
        pdf.close()
    }
}
