import { Failure } from '../../../files/failure.js'
import { hasInnerHole } from '../../holes.js'
import { viewOf } from '../binary.js'
import { chunksOf, orientationOf, webpOf } from './chunks.js'

// The first chunk states the size, each kind in its own way
const SIZES = {
    'VP8 ': (view) => [6, 8].map((at) => view.getUint16(at, true) & 0x3fff),
    VP8L: (view) => [0, 14].map((shift) => 1 + ((view.getUint32(1, true) >> shift) & 0x3fff)),
    VP8X: (view) => [3, 6].map((at) => 1 + (view.getUint32(at, true) >>> 8)),
}

const SPARE_BYTES = 64

/**
 * WebP has no checksum, and zeros decode as something. But a whole picture needs all its data, while
 * one with a hole may be finished before the end, and so decodes without that too.
 */
function endsInHole(vips, { type, body }) {
    if (!/VP8[ L]/.test(type) || !hasInnerHole(body)) return false
    const shortened = body.subarray(0, body.findLastIndex(Boolean) - SPARE_BYTES)
    try {
        vips.Image.webploadBuffer(webpOf([{ type, body: shortened }]), { fail_on: 'error' }).avg()
        return true
    } catch {
        return false
    }
}

export function webpPages(bytes) {
    const chunks = chunksOf(bytes)
    const sizeIn = SIZES[chunks[0]?.type]
    if (!sizeIn) throw new Failure('damaged')
    const [width, height] = sizeIn(viewOf(chunks[0].body))
    const count = (wanted) => chunks.filter(({ type }) => type === wanted).length

    function load(vips, { animated }) {
        if (chunks.some((chunk) => endsInHole(vips, chunk))) throw new Failure('damaged')
        return vips.Image.webploadBuffer(bytes, {
            access: 'sequential',
            fail_on: 'error',
            n: animated ? -1 : 1,
        })
    }

    const traits = { frames: count('ANMF') || 1, isLossy: count('VP8L') === 0 }
    return [{ width, height, orientation: orientationOf(chunks), ...traits, load }]
}
