/** A value that a component can follow with `useStore`. */
export function createStore(state) {
    const listeners = new Set()
    return {
        current: () => state,
        subscribe(listener) {
            listeners.add(listener)
            return () => listeners.delete(listener)
        },
        set(next) {
            state = next
            listeners.forEach((listener) => listener())
        },
    }
}
