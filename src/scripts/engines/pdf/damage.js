import { latin1toString } from '@exodus/bytes/single-byte.js'
import { Failure } from '../../files/failure.js'
import { hasInnerHole, holesIn } from '../holes.js'
import { isHoledPicture } from '../image/damage.js'
import { someAreBroken } from './objects/inflate.js'

// PDFium shows what it can of a file and says nothing of the rest, so this looks at the bytes.

const LINE_END_BYTES = 2
// 256 colours of four bytes, each spelled with up to four characters
const LONGEST_PALETTE = 4096
const OPENS_PALETTE = /\/Indexed|obj\s*\(/
// How far off a careless writer states the length of a stream
const SLOPPY_LENGTH = 32
const CHECKED_AS = { FlateDecode: 'deflated', DCTDecode: 'jpg' }
const NEVER_RUNS_OF_ZEROS = /^(ASCII85|ASCIIHex|LZW|CCITTFax|JBIG2)Decode/

/** Each stream as { start, end, bytes, dict, filter, isPicture, isText }, found without the index. */
function* streamsOf(bytes, text) {
    const opening = />>\s*stream *\r?\n?/g
    for (let from = 0, found; (found = opening.exec(text)); from = opening.lastIndex) {
        const start = opening.lastIndex
        const end = text.indexOf('endstream', start)
        if (end < 0) return
        const dict = text.slice(from, found.index).split('obj').at(-1)
        yield {
            start,
            end,
            bytes: bytes.subarray(start, end),
            dict,
            filter: dict.match(/\/Filter[\s[]*\/(\w+)/)?.[1],
            isPicture: /\/Subtype\s*\/Image/.test(dict),
            isText:
                !/\/Image\b|\/Type\s*\/(?!XObject)/.test(dict) &&
                /^[\s -~]{32}/.test(text.slice(start, end)),
        }
        opening.lastIndex = end
    }
}

const isDeflatedContent = ({ filter, isPicture, bytes }) =>
    filter === 'FlateDecode' && !isPicture && bytes.length > LINE_END_BYTES

function isBrokenByHole({ filter, isText, bytes }) {
    if (Object.hasOwn(CHECKED_AS, filter))
        return isHoledPicture({ bytes, format: CHECKED_AS[filter] })
    return isText || NEVER_RUNS_OF_ZEROS.test(filter)
}

/** Outside streams, zeros only pad a save or a string, or stand for black in a palette. */
function hasLostObjects(bytes, text, streams) {
    const starts = [text.indexOf('%PDF'), ...streams.map(({ end }) => end)]
    const ends = [...streams.map(({ start }) => start), text.lastIndexOf('startxref')]
    const isHarmless = (start, end) =>
        text[end] === ')' ||
        OPENS_PALETTE.test(text.slice(Math.max(0, end - LONGEST_PALETTE), start)) ||
        text.slice(0, start).trimEnd().endsWith('%%EOF')
    return starts.some((from, index) =>
        holesIn(bytes.subarray(from, ends[index])).some(
            ({ start, end }) => !isHarmless(from + start, from + end),
        ),
    )
}

/** A hole that took the end of a stream has joined it to a later one, and took all between them. */
function hasLostEnd(streams, text) {
    if (!streams.length) return false
    const numbers = new Map(
        Array.from(text.matchAll(/\s(\d+) 0 obj\s*(\d+)\s*endobj/g), (found) => found.slice(1)),
    )
    // A length that stands nowhere is lost too, unless it may be packed in an object stream
    const unfound = text.includes('/ObjStm') ? Infinity : 0
    return streams.some(({ dict, bytes }) => {
        const [, stated, isReference] = dict.match(/\/Length\s+(\d+)(\s+0\s+R)?/) ?? []
        return (
            bytes.length - (isReference ? (numbers.get(stated) ?? unfound) : stated) > SLOPPY_LENGTH
        )
    })
}

/**
 * Refuses a file from which a hole has taken content. -> whether a stream of its text, drawings or
 * fonts is flawed in another way, as some programs write them and readers forgive
 */
export function checkStreams(bytes, { isLocked }) {
    const text = latin1toString(bytes)
    const streams = [...streamsOf(bytes, text)]
    const holed = streams.filter((stream) => hasInnerHole(stream.bytes))
    // Encrypted bytes are as good as random, and so have no runs
    const hasLostData =
        holed.some((stream) => isLocked || isBrokenByHole(stream)) || hasLostEnd(holed, text)
    if (hasLostData || hasLostObjects(bytes, text, streams)) throw new Failure('damaged')
    return !isLocked && someAreBroken(streams.filter(isDeflatedContent).map(({ bytes }) => bytes))
}
