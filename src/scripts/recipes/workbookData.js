// What excel-to-csv and excel-to-xml share
import { checkCompound } from '../engines/office/damage/index.js'
import { recalculate } from '../engines/office/recalculate.js'
import { unlockOffice } from '../engines/office/unlock.js'
import { writeSheets } from '../engines/sheet/stream.js'
import { loadReaders, openWorkbook, withoutSheetXml } from '../engines/sheet/workbook.js'
import { Failure } from '../files/failure.js'

const WORKER_MB = 80

function noteSheets(job, code, sheets, applies) {
    const names = sheets.filter(applies).map(({ name }) => name)
    if (names.length > 0) job.note(code, { names, count: names.length })
}

export async function prepare() {
    await loadReaders()
}

export async function inspect(input, job) {
    const unlocked = await unlockOffice(input, job)
    await checkCompound(unlocked)
    const workbook = await openWorkbook(unlocked)
    const sheets = workbook.sheets.map(({ name, hidden }) => ({ name, hidden }))
    noteSheets(job, 'hiddenSheetsIncluded', sheets, ({ hidden }) => hidden)
    return { sheets, memoryMb: Math.ceil(WORKER_MB + workbook.memoryMb) }
}

/** The workbook with the results of its formulas, or null where LibreOffice cannot run. */
async function calculated(input, job) {
    try {
        const file = await recalculate(await withoutSheetXml(input), job)
        job.note('formulasCalculated')
        return { file, format: 'xlsx' }
    } catch {
        job.note('formulasNotCalculated')
        return null
    }
}

/** What the writer makes of each chosen sheet that has data, as [{ name, data }]. */
export async function convertSheets(input, options, writer, job) {
    const write = (source) => writeSheets(source, options, writer, job.progress)
    const unlocked = await unlockOffice(input, job)
    const asSaved = await write(unlocked)
    const mended = asSaved.lacksResults && (await calculated(unlocked, job))
    const { sheets } = mended ? await write(mended) : asSaved

    const filled = sheets.filter(({ data }) => data)
    if (filled.length === 0) {
        throw new Failure(options.sheets ? 'chosenSheetsEmpty' : 'emptyDocument')
    }
    noteSheets(job, 'sheetsWithoutData', sheets, ({ data }) => !data)
    return filled
}
