import { DownloadIcon } from '@primer/octicons-react'
import { useEffect } from 'react'
import { useTranslation } from 'react-i18next'
import { Notice } from '../../components/Notice.jsx'
import { ProgressBar } from '../../components/ProgressBar.jsx'
import { Section } from '../../components/Section.jsx'
import { useServices } from '../../components/services.js'
import { useStore } from '../../components/useStore.js'

function Unavailable() {
    const { t } = useTranslation()
    return <p>{t('offline.unavailable')}</p>
}

function Shelf({ shelf }) {
    const { t } = useTranslation()
    const state = useStore(shelf)
    useEffect(() => {
        shelf.measure()
    }, [shelf])
    if (!state) return <Unavailable />

    const { stored, total, isFetching, hasFailed } = state
    const isComplete = stored === total && !isFetching
    return (
        <>
            <p role="status">{isComplete ? t('offline.complete', state) : t('offline.text')}</p>
            {!isComplete && <p className="quiet-text">{t('offline.stored', state)}</p>}
            {isFetching && <ProgressBar label={t('offline.progress')} fraction={stored / total} />}
            {hasFailed && <Notice isError>{t('offline.failed')}</Notice>}
            <div className="d-flex flex-wrap gap-2">
                {!isComplete && (
                    <button
                        type="button"
                        className="btn btn-primary"
                        onClick={isFetching ? shelf.cancel : shelf.fetchAll}
                    >
                        {!isFetching && <DownloadIcon />}
                        {isFetching
                            ? t('common.cancel')
                            : t('offline.fetch', { bytes: total - stored })}
                    </button>
                )}
                {stored > 0 && !isFetching && (
                    <button type="button" className="btn btn-plain" onClick={shelf.free}>
                        {t('offline.free', { bytes: stored })}
                    </button>
                )}
            </div>
        </>
    )
}

export function OfflineUse() {
    const { t } = useTranslation()
    const { shelf } = useServices()
    return (
        <Section id="offline" title={t('offline.title')}>
            <div className="plate flow">{shelf ? <Shelf shelf={shelf} /> : <Unavailable />}</div>
        </Section>
    )
}
