import { useEffect, useState } from 'react'
import { useTranslation } from 'react-i18next'
import { useLocation } from 'react-router-dom'
import { useHandedFiles } from '../../components/Handover.jsx'
import { useServices } from '../../components/services.js'
import { useToast } from '../../components/Toasts.jsx'
import { useStore } from '../../components/useStore.js'
import { summarise } from './state/summary.js'
import { createWorkbench } from './state/workbench.js'
import { formatLabel, stageOf } from './wording.js'

const TOASTS = {
    refused: ({ code, values }, t) => ({
        title: t('upload.failed'),
        text: code === 'unreadable' ? t('toasts.unreadable') : t(`refusals.${code}`, values),
        destructive: true,
    }),
    ready: ({ file }, t) => ({
        title: t('toasts.uploaded.title'),
        text: t('toasts.uploaded.text', { name: file.name }),
    }),
    failed: ({ failure }, t) => ({
        title: t('toasts.failed.title'),
        text: t(`toasts.failed.${stageOf(failure)}`),
        destructive: true,
    }),
    converted(state, t, { pathname, search }) {
        const { converted, format } = summarise(state)
        return {
            title: t('toasts.converted.title'),
            text: t('toasts.converted.text', {
                count: converted.length,
                name: converted[0].file.name,
                format: formatLabel(format, t),
            }),
            link: {
                label: t('toasts.converted.link'),
                to: { pathname, search },
                state: { scrollTo: 'download' },
            },
        }
    },
}

/** A workbench that lives as long as the page, and its present state. */
export function useWorkbench(tool) {
    const { t } = useTranslation()
    const { converter } = useServices()
    const toast = useToast()
    const location = useLocation()
    const [workbench] = useState(() =>
        createWorkbench({
            tool,
            converter,
            announce: (event, details) => toast(TOASTS[event](details, t, location)),
        }),
    )

    useEffect(() => {
        converter.prepare({ tool: tool.id })
        return workbench.clear
    }, [converter, tool, workbench])

    useHandedFiles(tool, (files) =>
        files.length > 1 ? workbench.addToBatch(files) : workbench.choose(files),
    )

    const box = useStore(workbench.box)
    const entries = useStore(workbench.entries)
    const runs = useStore(workbench.runs)
    const summary = summarise({ entries, runs })

    useEffect(() => {
        if (!summary.isConverting) return undefined
        const askFirst = (event) => event.preventDefault()
        window.addEventListener('beforeunload', askFirst)
        return () => window.removeEventListener('beforeunload', askFirst)
    }, [summary.isConverting])

    return { workbench, box, entries, runs, summary }
}
