import { MB } from '../catalogue/limits.js'
import { openPackage } from '../engines/archive/package.js'
import { checkCompound } from '../engines/office/damage/index.js'
import { toDocx } from '../engines/office/toDocx.js'
import { unlockOffice } from '../engines/office/unlock.js'
import { loadMetafileConverter } from '../engines/word/metafiles.js'
import { allBlocksOf, paragraphsIn } from '../engines/word/model.js'
import { readDocx } from '../engines/word/read/document.js'
import { Failure } from '../files/failure.js'

// What word-to-text and word-to-html share

// Memory for each byte of the file, which is mostly pictures, and for each byte of the body's XML
const MEMORY_FACTOR = 10

// The share of the progress bar that reading gets. The pictures get the rest.
const READING = 0.7

export const pictureProgress = (job) => (share) => job.progress(READING + share * (1 - READING))

/** Logos and clip art are often metafiles, so their converter has to be at hand offline too. */
export async function prepare() {
    await loadMetafileConverter()
}

export async function inspect(input, job) {
    const { file, format } = await unlockOffice(input, job)
    if (format !== 'docx') {
        job.page.startOffice()
        await checkCompound({ file, format })
        return {}
    }
    const archive = await openPackage(file)
    const bodySize = archive.sizeOf(await archive.mainPart())
    return {
        memoryMb: Math.ceil(((file.size + bodySize) * MEMORY_FACTOR) / MB),
    }
}

/** The model of any file that the Word tools take. Only other formats than .docx need LibreOffice. */
export async function readDocument(input, job) {
    const unlocked = await unlockOffice(input, job)
    const docx = unlocked.format === 'docx' ? unlocked.file : await toDocx(unlocked, job)
    const convertRtf = (blob) =>
        toDocx({ file: new File([blob], input.file.name), format: 'rtf' }, job)
    const onProgress = (share) => job.progress(share * READING)
    const { document, findings } = await readDocx(docx, { convertRtf, onProgress })

    if (!paragraphsIn(allBlocksOf(document)).length) throw new Failure('emptyDocument')
    if (findings.hasChanges) job.note('changesAccepted')
    if (findings.comments) job.note('commentsLeftOut', { count: findings.comments })
    return document
}
