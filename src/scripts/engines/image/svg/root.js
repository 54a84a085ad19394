import { legacyHookDecode, normalizeEncoding } from '@exodus/bytes/encoding-browser.js'
import { Failure } from '../../../files/failure.js'

// The root is found in the text, since a worker has no XML parser and the rest needs no reading here

const COMMENT_OR_ROOT = /<!--[^]*?-->|<((?:\w+:)?svg)(?=[\s>])((?:[^>"']|"[^"]*"|'[^']*')*?)(\/?)>/g
const ATTRIBUTE = /([^\s=]+)\s*=\s*("[^"]*"|'[^']*')/g
const DECLARATION_BYTES = 200

/** The text of a drawing, without the declaration that names its old encoding. */
export function textOf(bytes) {
    const opening = new TextDecoder().decode(bytes.subarray(0, DECLARATION_BYTES))
    // A declaration that can be read as single bytes is wrong if it claims UTF-16
    const declared = opening.match(/^\s*<\?xml[^>]*encoding=["'](?!utf)([\w-]+)/i)?.[1]
    const text = legacyHookDecode(bytes, normalizeEncoding(declared ?? '') ?? 'utf-8')
    return text.replace(/^\s*<\?xml\s[^>]*>/, '')
}

/** The root element's `start` and `attributes`, and `withAttributes(changes)` for the text with others. */
export function rootOf(text) {
    let found
    for (found of text.matchAll(COMMENT_OR_ROOT)) if (found[1]) break
    const [tag, name, written, closesItself] = found ?? []
    if (!name || !(closesItself || text.includes(`</${name}`))) throw new Failure('cutOff')

    const quoted = Array.from(written.matchAll(ATTRIBUTE), ([, key, value]) => [key, value])
    return {
        start: found.index,
        attributes: Object.fromEntries(quoted.map(([key, value]) => [key, value.slice(1, -1)])),
        withAttributes(changes) {
            const changed = Object.entries(changes).map(([key, value]) => [
                key,
                `"${`${value}`.replaceAll('"', '&quot;')}"`,
            ])
            const all = Array.from(new Map([...quoted, ...changed]), (pair) => pair.join('='))
            const [before, after] = [
                text.slice(0, found.index),
                text.slice(found.index + tag.length),
            ]
            return `${before}<${name} ${all.join(' ')}${closesItself}>${after}`
        },
    }
}
