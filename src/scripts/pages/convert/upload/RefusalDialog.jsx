import { useState } from 'react'
import { useTranslation } from 'react-i18next'
import Modal from 'react-modal'

/** Opens once for each single file that fails one of the upload checks. */
export function RefusalDialog({ refused, onBrowse }) {
    const { t } = useTranslation()
    const [acknowledged, setAcknowledged] = useState(null)
    const isOpen = Boolean(refused) && refused !== acknowledged && refused.code !== 'unreadable'
    const close = () => setAcknowledged(refused)

    function chooseAnother() {
        close()
        onBrowse()
    }

    // It stays mounted while closed: one that mounts open under StrictMode never unhides the page
    return (
        <Modal
            isOpen={isOpen}
            onRequestClose={close}
            appElement={globalThis.document?.getElementById('root')}
            className="plate refusal-dialog"
            overlayClassName="refusal-backdrop"
            aria={{ labelledby: 'refusal-title', describedby: 'refusal-message' }}
        >
            <h2 id="refusal-title">{t('upload.failed')}</h2>
            <p id="refusal-message">{refused && t(`refusals.${refused.code}`, refused.values)}</p>
            <div className="d-flex flex-wrap gap-2">
                <button type="button" className="btn btn-primary" onClick={chooseAnother}>
                    {t('upload.chooseAnother')}
                </button>
                <button type="button" className="btn btn-plain" onClick={close}>
                    {t('common.close')}
                </button>
            </div>
        </Modal>
    )
}
