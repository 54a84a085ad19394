import { useTranslation } from 'react-i18next'
import { ProgressBar } from '../../components/ProgressBar.jsx'
import { useServices } from '../../components/services.js'
import { useStore } from '../../components/useStore.js'

export function EngineDownload() {
    const { t } = useTranslation()
    const download = useStore(useServices().converter.engineDownload)
    if (!download) return null

    return (
        <div>
            <p className="quiet-text mb-1">{t('convert.engine.text', download)}</p>
            <ProgressBar
                label={t('convert.engine.label')}
                fraction={download.loaded / download.total}
            />
        </div>
    )
}
