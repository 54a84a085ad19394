import { FileIcon, MailIcon, ShareIcon } from '@primer/octicons-react'
import { useTranslation } from 'react-i18next'

export function ShareButtons({ title }) {
    const { t } = useTranslation()
    const url = globalThis.location?.href ?? ''
    // The promise rejects when the visitor closes the sheet, which is no fault
    const share = () => navigator.share({ title, url }).catch(() => {})

    return (
        <div
            className="d-flex flex-wrap gap-2 d-print-none"
            role="group"
            aria-label={t('post.share.label')}
        >
            {globalThis.navigator?.share && (
                <button type="button" className="btn btn-plain" onClick={share}>
                    <ShareIcon /> {t('post.share.sheet')}
                </button>
            )}
            <a
                className="btn btn-plain"
                href={`mailto:?subject=${encodeURIComponent(title)}&body=${encodeURIComponent(url)}`}
            >
                <MailIcon /> {t('post.share.mail')}
            </a>
            <button type="button" className="btn btn-plain" onClick={() => window.print()}>
                <FileIcon /> {t('post.share.print')}
            </button>
        </div>
    )
}
