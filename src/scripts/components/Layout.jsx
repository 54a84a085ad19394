import { useTranslation } from 'react-i18next'
import { Outlet, useLocation } from 'react-router-dom'
import { PageBoundary } from './PageBoundary.jsx'
import { SiteFooter } from './SiteFooter.jsx'
import { SiteHeader } from './SiteHeader.jsx'

export function Layout() {
    const { t } = useTranslation()
    const { pathname } = useLocation()
    return (
        <>
            <a href="#content" className="skip-link btn btn-primary visually-hidden-focusable">
                {t('nav.skip')}
            </a>
            <SiteHeader />
            {/* With no Suspense around it, what is on screen stays until a lazy page has come */}
            <main id="content" className="container" tabIndex={-1}>
                <PageBoundary key={pathname}>
                    <Outlet />
                </PageBoundary>
            </main>
            <SiteFooter />
        </>
    )
}
