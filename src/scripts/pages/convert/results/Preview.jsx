import { useTranslation } from 'react-i18next'
import { extensionOf } from '../../../files/names.js'
import { Picture } from './Picture.jsx'
import { usePreview } from './usePreview.js'

function Pictures({ pictures, label }) {
    const { t } = useTranslation()
    return pictures.map((picture, index) => (
        <Picture
            key={index}
            source={picture}
            alt={pictures.length > 1 ? t('results.page', { number: index + 1 }) : label}
        />
    ))
}

function Rows({ rows }) {
    return (
        <table>
            <tbody>
                {rows.map((cells, row) => (
                    <tr key={row}>
                        {cells.map((cell, column) => (
                            <td key={column} dir="auto">
                                {cell}
                            </td>
                        ))}
                    </tr>
                ))}
            </tbody>
        </table>
    )
}

function Lines({ text }) {
    return <pre>{text}</pre>
}

// The empty sandbox allows no script and no new window, and the base sends every link to a new one
function WebPage({ markup, label }) {
    return <iframe sandbox="" title={label} srcDoc={`<base target="_blank">${markup}`} />
}

const KINDS = { pictures: Pictures, rows: Rows, lines: Lines, webPage: WebPage }

export function Preview({ output: { name, blob }, size = 'pages' }) {
    const { t } = useTranslation()
    const preview = usePreview({ blob, format: extensionOf(name), size })
    if (!preview) return null

    const Content = KINDS[preview.kind]
    const label = t('results.preview', { name })
    return (
        // It scrolls, so the keyboard has to be able to reach it
        <div
            className="preview"
            data-kind={preview.kind}
            role="group"
            aria-label={label}
            tabIndex={0}
        >
            <Content {...preview} label={label} />
        </div>
    )
}
