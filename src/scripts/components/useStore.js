import { useSyncExternalStore } from 'react'

/** Follows a store of converter/store.js. */
export const useStore = ({ subscribe, current }) =>
    useSyncExternalStore(subscribe, current, current)
