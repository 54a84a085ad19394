import { useState } from 'react'
import { useTranslation } from 'react-i18next'
import { Picture } from './Picture.jsx'
import { usePreview } from './usePreview.js'

/** The original laid over the result, with a slider that moves the edge between them. */
export function Comparison({ entry: { file, facts, password }, output, pages }) {
    const { t } = useTranslation()
    const [percent, setPercent] = useState(50)
    const request = { format: facts.format, password, size: 'closeup' }
    const before = usePreview({ ...request, blob: file, pages })
    const after = usePreview({ ...request, blob: output.blob })
    if (!before || !after) return null

    return (
        <div className="comparison" style={{ '--edge': `${percent}%` }}>
            <Picture source={after.pictures[0]} alt={t('results.compare.after')} />
            <Picture
                source={before.pictures[0]}
                alt={t('results.compare.before')}
                className="comparison-before"
            />
            <input
                type="range"
                aria-label={t('results.compare.label')}
                aria-valuetext={t('results.compare.position', { percent })}
                value={percent}
                onChange={({ target }) => setPercent(target.valueAsNumber)}
            />
            <span className="comparison-edge" />
            <span className="pill" aria-hidden="true">
                {t('results.compare.before')}
            </span>
            <span className="pill" aria-hidden="true">
                {t('results.compare.after')}
            </span>
        </div>
    )
}
