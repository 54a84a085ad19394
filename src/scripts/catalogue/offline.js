// Names that the build, the service worker and the page agree on

export const SERVICE_WORKER = '/sw.js'

/** The page without prerendered content, which the service worker gives for every address. */
export const BLANK_PAGE = '/app.html'

/** Lists every file that is fetched on first use, as [{ url, bytes, integrity }]. */
export const ENGINE_LIST = '/engines.json'

export const ENGINE_CACHE = 'turnleaf-engines'
