import '../style/index.css'
import { createConverter } from './converter/index.js'
import { createMailContact } from './mailContact.js'
import { mount } from './mount.jsx'
import { startOffline } from './offline/index.js'
import { workers } from './workers/spawn.js'

const contactAddress = import.meta.env.VITE_CONTACT_EMAIL

startOffline().then(({ needsReload, controlled, shelf, updates }) => {
    if (needsReload) return location.reload()
    return mount({
        // An engine fetched before the service worker is in control would not be kept
        converter: createConverter({ ...workers, ready: controlled }),
        accounts: null,
        contact: contactAddress ? createMailContact(contactAddress) : null,
        shelf,
        updates,
    })
})
