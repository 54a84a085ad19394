import { useEffect } from 'react'
import { useTranslation } from 'react-i18next'
import { Notice } from '../../components/Notice.jsx'
import { useStore } from '../../components/useStore.js'

/**
 * After a release the host may no longer have this version's engines. The offer reloads the page, so
 * show it only while that holds no file.
 */
export function UpdateOffer({ updates }) {
    const { t } = useTranslation()
    const state = useStore(updates)

    useEffect(() => {
        if (state === 'applied') location.reload()
    }, [state])
    if (!state) return null

    const isBusy = state === 'applying' || state === 'applied'
    return (
        <Notice title={t('update.title')}>
            <p>{state === 'blocked' ? t('update.blocked') : t('update.text')}</p>
            <button
                type="button"
                className="btn btn-plain mt-2"
                aria-disabled={isBusy}
                onClick={() => isBusy || updates.apply()}
            >
                {isBusy ? t('update.applying') : t('update.action')}
            </button>
        </Notice>
    )
}
