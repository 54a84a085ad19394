import { createStore } from '../converter/store.js'
import { ask, next } from './messages.js'

/**
 * The next version of the site. Its state is null until one is installed, and then `waiting`,
 * `applying`, `blocked` by other tabs, or `applied`, after which the page is due for a reload.
 */
export function watchForUpdates(container) {
    const store = createStore(null)

    container.ready.then(async (registration) => {
        while (!registration.waiting) {
            const { installing } = registration
            await (installing ? next(installing, 'statechange') : next(registration, 'updatefound'))
        }
        store.set('waiting')
    })

    return {
        current: store.current,
        subscribe: store.subscribe,

        async apply() {
            store.set('applying')
            const { waiting } = await container.ready
            const replaced = next(container, 'controllerchange')
            if (!(await ask(waiting, 'takeOver'))) return store.set('blocked')
            await replaced
            store.set('applied')
        },
    }
}
