import { readdir, readFile, writeFile } from 'node:fs/promises'
import path from 'node:path'
import { build, normalizePath } from 'vite'
import { ENGINE_LIST, SERVICE_WORKER } from '../../src/scripts/catalogue/offline.js'
import { integrityOf } from '../../src/scripts/files/integrity.js'

// The service worker answers every address with the blank page, and browsers prefer .woff2
const NEVER_ASKED_FOR = /index\.html$|^404\.html$|^_headers$|\.woff$/

async function filesIn(dir) {
    const entries = await readdir(dir, { recursive: true, withFileTypes: true })
    return entries
        .filter((entry) => entry.isFile())
        .map(({ parentPath, name }) =>
            normalizePath(path.relative(dir, path.join(parentPath, name))),
        )
        .filter((file) => !NEVER_ASKED_FOR.test(file))
        .sort()
}

/** Sorts the built files into the screens, which are stored at once, and the engines. */
async function describeBuild(dir, pageAssets) {
    const screens = []
    const engines = []
    for (const file of await filesIn(dir)) {
        const content = await readFile(path.join(dir, file))
        const url = `/${file}`
        const integrity = await integrityOf(content)
        // A host may rewrite HTML on its way out, so a file without a hashed name is not held to one
        if (!file.startsWith('assets/')) screens.push({ url, revision: integrity })
        else if (pageAssets.includes(file)) screens.push({ url, revision: null, integrity })
        else engines.push({ url, bytes: content.length, integrity })
    }
    return { screens, engines }
}

/** The service worker holds a list of the built files, so it is bundled after all of them. */
export async function buildServiceWorker({ root, dir, pageAssets }) {
    const files = await describeBuild(dir, pageAssets)
    const engineList = JSON.stringify(files.engines)
    await writeFile(path.join(dir, ENGINE_LIST), engineList)
    files.screens.push({ url: ENGINE_LIST, revision: await integrityOf(Buffer.from(engineList)) })

    await build({
        root,
        configFile: false,
        publicDir: false,
        logLevel: 'warn',
        define: { BUILT_FILES: JSON.stringify(files) },
        build: {
            outDir: dir,
            emptyOutDir: false,
            rolldownOptions: {
                input: path.join(root, 'src/scripts/workers/service.js'),
                output: { format: 'iife', entryFileNames: path.basename(SERVICE_WORKER) },
            },
        },
    })
}
