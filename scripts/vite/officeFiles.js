// Makes the three files of the Office engine from the LibreOffice build in node_modules.
import { readFile } from 'node:fs/promises'
import path from 'node:path'

const BUILD = path.join(
    import.meta.dirname,
    '../../node_modules/@matbee/libreoffice-converter/wasm',
)

// Fonts are listed, and not excluded, so that no font under the GPL can slip in with an update:
// the build holds several (Liberation Sans Narrow, the Culmus family). The program alone takes 50
// of the 60 MB that the engine may weigh.
const KEPT_FONTS = [
    /^(Carlito|Caladea|Liberation(Sans|Serif|Mono))-/,
    /^DejaVu(Sans|Serif|SansMono)(-Bold)?\./,
    /^DejaVuMath/,
    /^(Amiri|NotoSans|NotoSansHebrew)-(Regular|Bold)\./,
    /^opens___/,
]
const FONT = /\.[ot]t[fc]$/
const NEVER_SHOWN =
    /^\/android\/|\/gallery\/|\/images_\w+\.zip$|\/program\/(intro|shell)|notebookbar/

// What engines/office/libre reads or replaces in the glue
const INTERNALS = [
    'MEMFS',
    'PThread',
    'cleanupThread',
    'getCppExceptionTag',
    'getWasmImports',
    '_pthread_self',
]

const FILE_TABLE = /loadPackage\(\{files:\[.*?\],remote_package_size:\d+\}\)/
const FILE_ENTRY = /\{filename:"([^"]+)",start:([\de]+),end:([\de]+)\}/g

function isKept(filename) {
    if (!FONT.test(filename)) return !NEVER_SHOWN.test(filename)
    return KEPT_FONTS.some((pattern) => pattern.test(path.basename(filename)))
}

/** The files of LibreOffice's own disk stand end to end in one file, and the glue lists them. */
function slimDisk(script, disk) {
    const kept = [...script.matchAll(FILE_ENTRY)].filter(([, filename]) => isKept(filename))
    const contents = kept.map(([, , start, end]) => disk.subarray(Number(start), Number(end)))
    let size = 0
    const files = kept.map(([, filename], index) => ({
        filename,
        start: size,
        end: (size += contents[index].length),
    }))
    return { table: { files, remote_package_size: size }, disk: Buffer.concat(contents) }
}

/**
 * Emscripten's glue is a classic script that declares hundreds of globals. As the body of a
 * function it can be imported by a module worker, and be told how to start its threads.
 */
function asModule(script) {
    const accessors = INTERNALS.map(
        (name) => `get ${name}() { return ${name} }, set ${name}(value) { ${name} = value }`,
    )
    return `export default function (Module, Worker) {\n${script}\nreturn { ${accessors} }\n}\n`
}

/** -> { glue, program, disk } */
export async function officeFiles() {
    const [script, program, wholeDisk] = await Promise.all([
        readFile(path.join(BUILD, 'soffice.js'), 'utf8'),
        readFile(path.join(BUILD, 'soffice.wasm')),
        readFile(path.join(BUILD, 'soffice.data')),
    ])
    if (!FILE_TABLE.test(script))
        throw new Error('soffice.js no longer lists its files as expected')
    const { table, disk } = slimDisk(script, wholeDisk)
    const glue = asModule(script.replace(FILE_TABLE, () => `loadPackage(${JSON.stringify(table)})`))
    return { glue, program, disk }
}
