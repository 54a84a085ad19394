// The characters beyond Latin-1 that a document uses, each once, which tell the fonts that it needs.
import { latin1toString } from '@exodus/bytes/single-byte.js'
import { bytesOf } from '../../files/bytes.js'
import { inflate } from '../pdf/objects/inflate.js'
import { partsOf } from './checkPackage.js'

const PRINTED_PART =
    /^(?!docProps|customXml|.*(notesSlide|comments|slideLayout|Master|glossary)).*\.xml$/i
const PAGE_OR_MAP = /\/FlateDecode>>\nstream\n/g
const UNICODE_IN_PDF = /(?:\/ActualText<feff|^<\w\w> <)(\w+)>/gim

function addFrom(text, characters) {
    for (const character of text.replace(/[\0-\xff]+/g, '')) characters.add(character)
}

/** Those in the text of a package. Tags are skipped, since every theme names CJK fonts. */
export async function charactersInPackage(input) {
    const { parts, names } = await partsOf(input)
    const characters = new Set()
    for (const name of names.filter((name) => PRINTED_PART.test(name))) {
        let openTag = ''
        await parts.streamText(name, (piece) => {
            const xml = openTag + piece
            if (/[^\0-\xff]/.test(xml)) addFrom(xml.replace(/<[^>]*/g, ''), characters)
            openTag = xml.lastIndexOf('<') > xml.lastIndexOf('>') ? '<' : ''
        })
    }
    return [...characters].join('')
}

/**
 * Those in a PDF of LibreOffice's, read from its fonts' Unicode maps and its pages' ActualText. That
 * includes characters that no font could draw, which PDFium skips for having no width.
 */
export async function charactersInPdf(pdf) {
    const bytes = await bytesOf(pdf)
    const whole = latin1toString(bytes)
    const codes = new Set()
    for (const match of whole.matchAll(PAGE_OR_MAP)) {
        const start = match.index + match[0].length
        const stream = inflate(bytes.subarray(start, whole.indexOf('\nendstream', start)), Infinity)
        for (const [, hex] of latin1toString(stream).matchAll(UNICODE_IN_PDF)) codes.add(hex)
    }
    const characters = new Set()
    const unit = (hex) => String.fromCharCode(parseInt(hex, 16))
    for (const hex of codes) addFrom(hex.replace(/.{4}/g, unit), characters)
    return [...characters].join('')
}
