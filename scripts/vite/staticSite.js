import { existsSync } from 'node:fs'
import { mkdir, readFile, writeFile } from 'node:fs/promises'
import path from 'node:path'
import { BLANK_PAGE } from '../../src/scripts/catalogue/offline.js'
import { headersFile } from '../hosting/headers.js'
import { licenceNotices } from '../hosting/licences.js'
import { pageFileOf, routePages } from '../hosting/routePages.js'
import { buildServiceWorker } from '../hosting/serviceWorker.js'

const FIRST_PAINT_FONT = /ibm-plex-\w+-latin-\d+-normal-.+\.woff2$/

/** Adds to the bundle what a static host needs around it. */
export function staticSite() {
    let root

    return {
        name: 'static-site',
        apply: 'build',

        configResolved(config) {
            root = config.root
        },

        // A font that is there before the text is drawn cannot shift it
        transformIndexHtml: (html, { bundle }) =>
            Object.keys(bundle)
                .filter((file) => FIRST_PAINT_FONT.test(file))
                .map((file) => ({
                    tag: 'link',
                    attrs: { rel: 'preload', as: 'font', href: `/${file}`, crossorigin: true },
                    injectTo: 'head',
                })),

        writeBundle: {
            order: 'post',
            sequential: true,
            async handler({ dir }, bundle) {
                const extras = {
                    ...(await routePages(
                        root,
                        await readFile(path.join(dir, 'index.html'), 'utf8'),
                    )),
                    'licences.txt': await licenceNotices(root),
                    _headers: headersFile(),
                }
                for (const [file, text] of Object.entries(extras)) {
                    await mkdir(path.dirname(path.join(dir, file)), { recursive: true })
                    await writeFile(path.join(dir, file), text)
                }

                // What a worker imports is an asset of the page's bundle, and no chunk of it
                const pageAssets = Object.values(bundle)
                    .filter(
                        ({ type, fileName }) =>
                            type === 'chunk' ||
                            fileName.endsWith('.css') ||
                            FIRST_PAINT_FONT.test(fileName),
                    )
                    .map(({ fileName }) => fileName)
                await buildServiceWorker({ root, dir, pageAssets })
            },
        },
    }
}

/** Vite's preview would answer an address that has no closing slash with the home page. */
export function previewPages() {
    return {
        name: 'preview-pages',
        configurePreviewServer({ config, middlewares }) {
            const isBuilt = (file) =>
                existsSync(path.resolve(config.root, config.build.outDir) + file)
            middlewares.use((request, response, next) => {
                const { pathname } = new URL(request.url, 'file:')
                const file = pageFileOf(pathname)
                if (!path.extname(pathname)) request.url = isBuilt(file) ? file : BLANK_PAGE
                next()
            })
        },
    }
}
