import { Inflate } from 'pako'
import { MB } from '../../../catalogue/limits.js'

/** Throws where the data is damaged, and a RangeError as soon as it passes `mostBytes`. */
export function inflate(bytes, mostBytes) {
    const inflater = new Inflate({ chunkSize: Math.min(MB, 4096 + 4 * bytes.length) })
    const keep = inflater.onData
    let size = 0
    inflater.onData = (chunk) => {
        size += chunk.length
        if (size > mostBytes) throw new RangeError('The stream is too large')
        keep.call(inflater, chunk)
    }
    inflater.push(bytes, true)
    if (inflater.err) throw new Error(inflater.msg)
    return inflater.result
}

/** Whether one of these deflated streams is damaged, as far as about half a second's work can tell. */
export function someAreBroken(streams) {
    let allowance = 64 * MB
    try {
        for (const bytes of streams) allowance -= inflate(bytes, allowance).length
        return false
    } catch (error) {
        return !(error instanceof RangeError)
    }
}
