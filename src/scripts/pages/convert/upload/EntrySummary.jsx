import { useTranslation } from 'react-i18next'
import { FileSummary } from '../../../components/FileSummary.jsx'
import { Picture } from '../results/Picture.jsx'
import { usePreview } from '../results/usePreview.js'

/** A chosen file with its page count and, where that costs no further engine, its thumbnail. */
export function EntrySummary({ entry: { file, facts, password }, status, children }) {
    const { t } = useTranslation()
    const preview = usePreview({
        blob: facts?.hasThumbnail && !facts.locked ? file : null,
        format: facts?.format,
        password,
        size: 'thumbnail',
    })

    return (
        <FileSummary
            file={file}
            thumbnail={preview && <Picture source={preview.pictures[0]} alt="" />}
            extent={facts?.pages > 1 && t('upload.pages', { count: facts.pages })}
            status={status}
        >
            {children}
        </FileSummary>
    )
}
