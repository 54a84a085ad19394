import path from 'node:path'
import purgeCss from '@fullhuman/postcss-purgecss'
import react from '@vitejs/plugin-react'
import { defineConfig } from 'vite'
import { officeEngine } from './scripts/vite/officeEngine.js'
import { previewPages, staticSite } from './scripts/vite/staticSite.js'
import { ISOLATION_HEADERS, SITE_HEADERS } from './src/scripts/catalogue/headers.js'

const inProject = (file) => path.join(import.meta.dirname, file)

// Most of Bootstrap is unused, and all of a stylesheet stands before the first paint. One of its
// classes is kept only if it is written out somewhere in the source.
const usedStylesOnly = purgeCss({
    content: ['index.html', 'src/scripts/**/*.jsx'],
    dynamicAttributes: ['data-bs-theme', 'tabindex'],
})

export default defineConfig(({ command }) => ({
    // The dev server's root is dev/, so every path here is absolute
    publicDir: inProject('public'),
    envDir: inProject('.'),
    plugins: [react(), officeEngine(), staticSite(), previewPages()],
    css: { postcss: { plugins: command === 'build' ? [usedStylesOnly] : [] } },
    worker: { format: 'es' },
    // The policy lets no font or wasm file come from a data: address
    build: { assetsInlineLimit: 0, reportCompressedSize: false, chunkSizeWarningLimit: 1500 },
    optimizeDeps: {
        // A package that only a worker imports would be found late, and Vite would then reload the
        // page in the middle of the first conversion
        entries: [inProject('dev/index.html'), inProject('src/scripts/workers/light.js')],
        // It starts its threads from its own file
        exclude: ['wasm-vips'],
    },
    server: { headers: ISOLATION_HEADERS },
    preview: { headers: SITE_HEADERS },
}))
