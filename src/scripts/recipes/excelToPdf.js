import { checkPackage } from '../engines/office/checkPackage.js'
import { checkCompound } from '../engines/office/damage/index.js'
import { toPdf } from '../engines/office/toPdf.js'
import { unlockOffice } from '../engines/office/unlock.js'
import { writeSheets } from '../engines/sheet/stream.js'
import { textTableAsXlsx } from '../engines/sheet/toXlsx.js'
import { listSheets, loadReaders, withoutSheetXml } from '../engines/sheet/workbook.js'
import { pdfResult, prepare as prepareOffice, startAndUnlock, stretch } from './officeDocument.js'

export { shares } from './officeDocument.js'

const TEXT_TABLES = ['txt', 'html']

export function prepare(job) {
    return Promise.all([prepareOffice(job), loadReaders()])
}

export async function inspect(input, job) {
    const unlocked = await startAndUnlock(input, job)
    const sheets = await listSheets(unlocked)
    await checkCompound(unlocked)
    await checkPackage(unlocked)
    const names = sheets.filter(({ hidden }) => hidden).map(({ name }) => name)
    if (names.length) job.note('hiddenSheetsLeftOut', { names, count: names.length })
    return { sheets: sheets.filter(({ hidden }) => !hidden) }
}

async function asWorkbook(input) {
    if (!TEXT_TABLES.includes(input.format)) return withoutSheetXml(input)
    return { file: new File([await textTableAsXlsx(input)], input.file.name), format: 'xlsx' }
}

/** LibreOffice changes a sheet's name where it dislikes it, so sheets go by their places. */
async function placesLeftOut(input, chosen) {
    const isPrinted = ({ name, hidden }) => !hidden && (chosen?.includes(name) ?? true)
    return (await listSheets(input)).flatMap((sheet, place) => (isPrinted(sheet) ? [] : [place]))
}

/**
 * LibreOffice trusts the zeros that some programs store for formulas, and prints half a sheet
 * whose XML breaks off. Reading the cells first finds both, in a fraction of the time.
 */
async function lacksResults(input) {
    if (input.format !== 'xlsx') return false
    const discard = () => ({ add() {}, end() {} })
    return (await writeSheets(input, { values: 'raw' }, discard, () => {})).lacksResults
}

export async function convert([input], { sheets, fitToWidth }, job) {
    const unlocked = await unlockOffice(input, job)
    const settings = {
        stretch,
        fitToWidth,
        leftOut: await placesLeftOut(unlocked, sheets),
        recalculate: await lacksResults(unlocked),
    }
    return pdfResult(await toPdf(await asWorkbook(unlocked), settings, job), job)
}
