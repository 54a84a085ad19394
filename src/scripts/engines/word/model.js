/**
 * The plain data that read/ makes of a Word file, and from which html/ and text/ write.
 *
 * document     { language, rtl, textSize, header, body, footer, notes }
 * note         { kind: footnote | endnote, mark, blocks }
 *
 * A block has one of these types:
 * paragraph    { inlines, role?, level?, marker?, align?, indent, firstLine, fill?, rtl, language?,
 *                tight }, where `tight` says that no gap parts it from the paragraph before
 * list         { ordered, depth, items: [blocks] }; each item opens with the paragraph that has its
 *              marker, and `depth` is above 0 where the list goes on at an inner level
 * table        { rows: [{ isHeader, cells: [{ column, columnSpan, rowSpan, fill?, blocks }] }],
 *                widths, ruled, rtl }
 * box          { kind: textBox | chart | diagram | insert, blocks }
 * rule         {}
 *
 * An inline has one of these, and may have a `link` of { address?, anchor? }:
 * text         { text, format, leader? }, with tabs and line breaks as characters; a tab with a
 *              `leader` (none, dot and so on) pushes what follows to the end of the line
 * ruby         { text, reading }
 * picture      { name, source?, description, width?, height?, crop?, turn?, flips?, float? }, where
 *              `source` is { size, read() }, and the same object for each use of one file, and
 *              `crop` is the share to cut from its { left, top, right, bottom }
 * equation     { math, isDisplayed }, where `math` is MathML as { tag, attributes, children | text }
 * noteMark     { note }
 * anchor       { name }
 *
 * Lengths are in points and colours are six hexadecimal digits.
 */

const PLAIN = Object.freeze({})

export const textRun = (text, format = PLAIN) => ({ type: 'text', text, format })

export function paragraphOf(inlines, facts) {
    return { type: 'paragraph', inlines, indent: 0, firstLine: 0, ...facts }
}

export function cellOf(blocks, column, facts) {
    return { column, columnSpan: 1, rowSpan: 1, blocks, ...facts }
}

export const textOf = (inlines) => inlines.map((inline) => inline.text ?? '').join('')

export function isVisible(inline) {
    return inline.type === 'text' ? /\S/.test(inline.text) : inline.type !== 'anchor'
}

/** Every paragraph at any depth, in reading order. */
export function paragraphsIn(blocks, found = []) {
    for (const block of blocks) {
        if (block.type === 'paragraph') found.push(block)
        else if (block.type === 'box') paragraphsIn(block.blocks, found)
        else if (block.type === 'list') for (const item of block.items) paragraphsIn(item, found)
        else if (block.type === 'table') {
            for (const { cells } of block.rows)
                for (const cell of cells) paragraphsIn(cell.blocks, found)
        }
    }
    return found
}

export function inlinesIn(blocks) {
    const found = []
    for (const { inlines } of paragraphsIn(blocks)) for (const inline of inlines) found.push(inline)
    return found
}

export function allBlocksOf({ header, body, notes, footer }) {
    return [header, body, ...notes.map(({ blocks }) => blocks), footer].flat()
}

export function picturesOf(document) {
    return inlinesIn(allBlocksOf(document)).filter(({ type }) => type === 'picture')
}
