// Vite's module runner loads this, and closes once it has. So the pages are drawn at the top level.
import { t } from 'i18next'
import { prerender } from 'react-dom/static'
import { StaticRouter } from 'react-router-dom'
import words from '../../public/locales/en.json'
import { App } from '../../src/scripts/App.jsx'
import { FIXED_PAGES } from '../../src/scripts/catalogue/routes.js'
import { ALL_TOOLS } from '../../src/scripts/catalogue/tools.js'
import { POSTS } from '../../src/scripts/content/posts/index.js'
import { startI18n } from '../../src/scripts/i18n.js'

/**
 * What an address shows until the script has come and draws the page anew. Its links work. Its
 * controls are off, since nothing would keep what they were given.
 */
async function firstPaintOf(route) {
    const { prelude } = await prerender(
        <fieldset className="first-paint" role="presentation" disabled>
            <script src="/first-paint.js" />
            <StaticRouter location={route}>
                <App />
            </StaticRouter>
        </fieldset>,
    )
    // A program that drives the browser can give a file even to an input that is off
    return (await new Response(prelude).text()).replace(/<input type="file"[^>]*>/g, '')
}

async function pageAt(route, { title, description }) {
    const content = await firstPaintOf(route)
    return { route, title: t('site.pageTitle', { title }), description, content }
}

const wordsAt = (key) => ({ title: t(`${key}.title`), description: t(`${key}.description`) })

await startI18n(words)

export const notFound = await pageAt('/404', wordsAt('notFound'))
export const pages = await Promise.all([
    ...Object.entries(FIXED_PAGES).map(([route, key]) => pageAt(route, wordsAt(key))),
    ...ALL_TOOLS.map(({ id }) => pageAt(`/convert/${id}`, wordsAt(`tools.${id}`))),
    ...POSTS.map(({ id, title, excerpt }) =>
        pageAt(`/blog/${id}`, { title, description: excerpt }),
    ),
])
