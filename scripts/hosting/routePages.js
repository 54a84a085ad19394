import path from 'node:path'
import { runnerImport } from 'vite'
import { BLANK_PAGE } from '../../src/scripts/catalogue/offline.js'
import { escapeMarkup } from '../../src/scripts/engines/markup.js'

export const pageFileOf = (route) => path.posix.join(route, 'index.html')

/**
 * A prerendered page for each address, by file name. With these a host needs no rewrite rule for a
 * deep link, a link preview gets the page's own title, and a first visit paints before the script.
 */
export async function routePages(root, template) {
    const { module: site } = await runnerImport(path.join(root, 'scripts/hosting/prerender.jsx'))
    const filled = ({ title, description, content }) =>
        template
            .replace(/(?<=<title>)[^<]*/, () => escapeMarkup(title))
            .replace(/(?<=name="description" content=")/, () => escapeMarkup(description))
            .replace(/(?<=<div id="root">)/, () => content)

    return {
        ...Object.fromEntries(site.pages.map((page) => [pageFileOf(page.route), filled(page)])),
        '404.html': filled(site.notFound),
        [BLANK_PAGE]: template,
    }
}
