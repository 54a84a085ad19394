// LibreOffice reports how far it has read a document, as it would to a status bar. It says nothing
// while it writes a PDF, so there the pages are counted as they reach its disk.
import { latin1toString } from '@exodus/bytes/single-byte.js'

const STATUS_SET_VALUE = 10
const REGISTER_CALLBACK_AT = 24
const PAGE_CONTENT = /<<\/Length \d+ 0 R\/Filter\/FlateDecode>>/g
const REPORT_INTERVAL_MS = 100

// (module (func (import "e" "f") (param i32 i32 i32)) (export "f" (func 0)))
const PASS_THROUGH =
    '\0asm\x01\0\0\0\x01\x07\x01\x60\x03\x7f\x7f\x7f\0\x02\x07\x01\x01e\x01f\0\0\x07\x05\x01\x01f\0\0'

/** Makes `listener` what C calls through `callbackPointer`. A table takes only wasm functions. */
export function placeCallback({ wasmTable, callbackPointer }, listener) {
    const module = new WebAssembly.Module(new TextEncoder().encode(PASS_THROUGH))
    const { exports } = new WebAssembly.Instance(module, { e: { f: listener } })
    wasmTable.set(callbackPointer, exports.f)
}

/** -> { reading(onShare), printing(pages, onShare) }, of which the last one called is in force */
export function watchEngine({ module, kit, uno }) {
    let onRead = null
    let printing = null

    placeCallback(module, (type, percent) => {
        if (type === STATUS_SET_VALUE) onRead?.(module.UTF8ToString(percent) / 100)
    })
    const functions = uno.heap.getUint32(kit, true)
    const register = module.wasmTable.get(
        uno.heap.getUint32(functions + REGISTER_CALLBACK_AT, true),
    )
    register(kit, module.callbackPointer, 0)

    const { write } = module.FS
    module.FS.write = (stream, buffer, offset, length, ...rest) => {
        if (printing && printing.done < printing.pages) {
            const text = latin1toString(new Uint8Array(buffer.subarray(offset, offset + length)))
            printing.done += text.match(PAGE_CONTENT)?.length ?? 0
            printing.onShare(printing.done / printing.pages)
        }
        return write(stream, buffer, offset, length, ...rest)
    }

    return {
        reading(onShare) {
            onRead = onShare
            printing = null
        },
        printing(pages, onShare) {
            onRead = null
            printing = { pages, onShare, done: 0 }
        },
    }
}

/** Passes a share on at a calm pace, and never a smaller one than before. */
export function steadily(onProgress) {
    let highest = 0
    let last = 0
    return (share) => {
        highest = Math.max(highest, Math.min(share, 1))
        if (performance.now() - last < REPORT_INTERVAL_MS) return
        last = performance.now()
        onProgress(highest)
    }
}
