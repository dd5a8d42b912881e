import { startPreviewListener } from './listener'
import { listenOnOwnPort } from './own-port'

/** Keeps one listener open, for the workspace that was last asked for. Its steps run one after another. */
export function createListenerKeeper({ network, flags, findVisit, onLost }) {
    let kept = null
    let lastStep = Promise.resolve()

    function inTurn(step) {
        // A failed step has told its own caller, and must not fail the next.
        lastStep = lastStep.then(step, step)
        return lastStep
    }

    function drop() {
        kept?.listener.close()
        kept = null
    }

    function lose(error) {
        kept = null
        onLost(error)
    }

    async function open(workspaceId) {
        if (kept?.workspaceId === workspaceId) return kept.listener
        drop()
        const findOwnVisit = () => (findVisit()?.page.workspaceId === workspaceId ? findVisit() : null)
        const listen = (port) => startPreviewListener({ network, port, findVisit: findOwnVisit, onLost: lose })
        kept = { workspaceId, listener: await listenOnOwnPort({ flags, workspaceId, listen }) }
        return kept.listener
    }

    return {
        open: (workspaceId) => inTurn(() => open(workspaceId)),
        close: () => inTurn(drop)
    }
}
