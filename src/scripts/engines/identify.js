import { FAMILIES } from '../catalogue/formats.js'
import { bytesOf } from '../files/bytes.js'
import { Failure } from '../files/failure.js'
import { extensionOf } from '../files/names.js'
import { SIGNATURE_BYTES, signatureOf } from '../files/signatures.js'
import { formatOfType, normalType } from '../files/types.js'
import { asLoadFailure } from './loading.js'
import { openCompound } from './office/compound.js'

const OPEN_XML_PARTS = {
    docx: /^\/?word[/\\]/i,
    xlsb: /^\/?xl[/\\]workbook\.bin$/i,
    xlsx: /^\/?(xl[/\\]|workbook\.xml$)/i,
    pptx: /^\/?ppt[/\\]/i,
}
const OPEN_DOCUMENT_KINDS = { text: 'odt', spreadsheet: 'ods', presentation: 'odp' }
const COMPOUND_STREAMS = {
    lockedOffice: ['EncryptedPackage'],
    doc: ['WordDocument'],
    xls: ['Workbook', 'Book'],
    ppt: ['PowerPoint Document'],
}

async function insideZip(file) {
    const { readZip } = await import('./archive/zip.js').catch(rethrowAsLoadFailure)
    const entries = await readZip(file)
    const find = (pattern) => entries.find(({ filename }) => pattern.test(filename))

    if (find(/^\/?\[Content_Types\]\.xml$/i)) {
        return Object.keys(OPEN_XML_PARTS).find((id) => find(OPEN_XML_PARTS[id])) ?? 'zip'
    }
    const declared = new TextDecoder().decode(await find(/^mimetype$/)?.arrayBuffer())
    return OPEN_DOCUMENT_KINDS[declared.match(/opendocument\.(\w+)/)?.[1]] ?? 'zip'
}

async function insideCompound(file) {
    const bytes = await bytesOf(file)
    try {
        const { has, lacksEntries } = openCompound(bytes)
        const format = Object.keys(COMPOUND_STREAMS).find((id) => COMPOUND_STREAMS[id].some(has))
        if (!format && lacksEntries) throw new Failure('damaged')
        return format ?? 'unknown'
    } catch (error) {
        throw Failure.from(error, 'damaged')
    }
}

function rethrowAsLoadFailure(error) {
    throw asLoadFailure(error)
}

const CONTAINERS = { zip: insideZip, compound: insideCompound }

/** The format that a file really has. One outside the family is refused under its real name. */
export async function identify(file, family) {
    const signature = signatureOf(await bytesOf(file.slice(0, SIGNATURE_BYTES)))
    const format = (await CONTAINERS[signature]?.(file)) ?? signature
    if (FAMILIES[family].includes(format)) return format

    const extension = extensionOf(file.name)
    if (format === 'unknown') throw new Failure('unknownFormat', { extension })
    throw new Failure('otherFormat', { format, extension })
}

/** A tool without a family treats its input as plain bytes. */
export const formatFor = ({ family }, file) =>
    family ? identify(file, family) : formatOfType(normalType(file))
