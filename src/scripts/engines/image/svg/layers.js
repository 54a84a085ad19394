// A browser parses a drawing in one go, on the page's thread. So a large one is cut into layers:
// drawings of their own that give the same picture when they are painted one over the other.

const LAYER_LENGTH = 100_000
const DEEPEST_CUT = 32

const TOKEN =
    /<!--[^]*?-->|<!\[CDATA\[[^]*?\]\]>|<\?[^]*?\?>|<(\/?)([\w:.-]+)(?:[^<>"']|"[^"]*"|'[^']*')*>/g
// Ids are compared only up to their first space or entity, which can be spelled in several ways
const REFERENCE = /(?:url\(\s*(?:["']|&\w+;)?|href\s*=\s*["']\s*)#([^\s"')&]*)/g
const ID = /\sid\s*=\s*["']([^\s"')&]*)/g
const STYLESHEET = /<(?:\w+:)?style\b[^>]*>([^]*?)<\//g

// What makes the look of one element depend on others: anywhere, by a stylesheet, or in one group
const TIES_ALL =
    /mix-blend-mode\s*:\s*(?!normal)\w|transform-box|clipPathUnits=.object|<(\w+:)?(animate|set\b)/
const TIES_BY_STYLE =
    /(?<![-\w])(opacity|filter|mask|background)|[+~]\s*[\w.#*-]{1,40}\s*[{,]|:(nth|first|last|only|has|empty)/
const TIES_GROUP =
    /(?<![-\w])(opacity\s*[:=](?!\s*["']?1["';])|filter|mask|background|clip-path\s*[:=](?!\s*["']?url))/

const unescaped = (id) => new URLSearchParams(`=${id}`).get('')
const matchesOf = (text, pattern) => Array.from(text.matchAll(pattern), ([, part]) => part)

/**
 * The elements that are not cut, in order, as [{ text, group }], or null for markup that is left to
 * the browser to judge. A group is { opening, name, group }, up to the root.
 */
function partsOf(text, start, canCut) {
    const tokens = new RegExp(TOKEN)
    const parts = []
    let [group, depth, from] = [null, 0, (tokens.lastIndex = start)]
    for (let found; (found = tokens.exec(text));) {
        const [tag, closes, name] = found
        const opens = name && !closes && !tag.endsWith('/>')
        if (!depth && text.slice(from, found.index).trim()) return null

        if (!depth && closes) {
            if (name !== group?.name) return null
            group = group.group
            if (!group) return parts
        } else if (!depth && opens && name === (group ? 'g' : 'svg') && canCut(tag, group)) {
            group = { opening: tag, name, group }
        } else {
            if (!group) return null
            if (opens) depth++
            if (closes) depth--
            if (depth) continue
            parts.push({ text: text.slice(from, tokens.lastIndex), group })
        }
        from = tokens.lastIndex
    }
    return null
}

const lineageOf = (group) => (group ? [...lineageOf(group.group), group] : [])

/** The parts inside their groups. */
function markupOf(parts) {
    let open = []
    return [...parts, { text: '' }]
        .map(({ text, group }) => {
            const wanted = lineageOf(group)
            const closings = open
                .filter((each) => !wanted.includes(each))
                .map(({ name }) => `</${name}>`)
            const openings = wanted
                .filter((each) => !open.includes(each))
                .map(({ opening }) => opening)
            open = wanted
            return closings.reverse().join('') + openings.join('') + text
        })
        .join('')
}

/** -> [{ start, end }]: runs of parts, each of about that length */
function runsOf(parts, length) {
    const runs = []
    let room = 0
    parts.forEach(({ text }, index) => {
        if (room <= 0) {
            runs.push({ start: index })
            room = length
        }
        runs.at(-1).end = index + 1
        room -= text.length
    })
    return runs
}

/** The texts of a drawing's layers, from the bottom up. `rootAt` is where its root element starts. */
export function layersOf(text, rootAt) {
    if (text.length < 2 * LAYER_LENGTH || TIES_ALL.test(text)) return [text]
    if (matchesOf(text, STYLESHEET).some((sheet) => TIES_BY_STYLE.test(sheet))) return [text]

    const referred = new Set(
        matchesOf(text, REFERENCE).flatMap((id) => [id, unescaped(id).split(' ')[0]]),
    )
    const isReferred = (markup) => matchesOf(markup, ID).some((id) => referred.has(id))
    const canCut = (tag, group) =>
        !TIES_GROUP.test(tag) && !isReferred(tag) && lineageOf(group).length < DEEPEST_CUT
    const parts = partsOf(text, rootAt, canCut)
    if (!parts?.length) return [text]

    // Every layer gets these, and those that it does not paint itself as mere definitions
    const shared = parts
        .map((part, index) => ({ ...part, index }))
        .filter((part) => isReferred(part.text) || /<(\w+:)?style\b/.test(part.text))
        .map((part) => ({ ...part, text: `<defs>${part.text}</defs>` }))
    const sharedLength = shared.reduce((sum, part) => sum + part.text.length, 0)
    return runsOf(parts, Math.max(LAYER_LENGTH, sharedLength)).map(({ start, end }) => {
        const [before, after] = [({ index }) => index < start, ({ index }) => index >= end]
        const layer = [
            ...shared.filter(before),
            ...parts.slice(start, end),
            ...shared.filter(after),
        ]
        return text.slice(0, rootAt) + markupOf(layer)
    })
}
