import { look } from './look'

// Mermaid refuses oversized diagrams itself. This stops a small one whose layout runs away.
const TIME_LIMIT = 10_000

let scriptUrl = null
let worker = null
let queue = Promise.resolve()

/** Mermaid ships in the page as text, and is first evaluated here. */
function startWorker() {
    const readScript = () => JSON.parse(document.getElementById('diagram-worker').textContent)
    scriptUrl ??= URL.createObjectURL(new Blob([readScript()], { type: 'text/javascript' }))
    return new Worker(scriptUrl)
}

function askWorker(request) {
    worker ??= startWorker()
    return new Promise((resolve) => {
        const timer = setTimeout(() => giveUp(look.phrases.diagramTooLarge), TIME_LIMIT)
        function finish(result) {
            clearTimeout(timer)
            resolve(result)
        }
        function giveUp(error) {
            worker.terminate()
            worker = null
            finish({ error })
        }
        worker.onmessage = ({ data }) => finish(data)
        worker.onerror = ({ message }) => giveUp(message ?? look.phrases.diagramFailed)
        worker.postMessage(request)
    })
}

/** Draws one diagram at a time. Gives `{ svg, width, paper }`, or `{ error, line }` with a line that counts from 1. */
export function runMermaid(request) {
    queue = queue.then(() => askWorker(request))
    return queue
}
