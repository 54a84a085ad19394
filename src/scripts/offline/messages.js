export const next = (target, event) =>
    new Promise((resolve) => target.addEventListener(event, resolve, { once: true }))

/** Sends a service worker one of its MESSAGES, and gives its answer. */
export function ask(worker, question) {
    const { port1, port2 } = new MessageChannel()
    worker.postMessage(question, [port2])
    return new Promise((resolve) => (port1.onmessage = ({ data }) => resolve(data)))
}
