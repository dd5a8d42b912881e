import { createEmitter } from '@/utils/emitter'

/** What `documents` has to say to the user: questions, which wait their turn, and the latest notice. */
export function createInbox({ onEvent }) {
    const { listen, emit } = createEmitter()
    let state = { questions: [], notice: null }
    let lastId = 0

    function update(changes) {
        state = { ...state, ...changes }
        emit()
    }

    function ask(details) {
        return new Promise((resolve) => {
            const question = {
                ...details,
                id: ++lastId,
                answer(choice) {
                    update({ questions: state.questions.filter((each) => each !== question) })
                    onEvent(choice)
                    resolve(choice)
                }
            }
            update({ questions: [...state.questions, question] })
        })
    }

    function notify(notice) {
        onEvent(notice.kind)
        // A save needs no words, but it ends what was said about its tab.
        if (notice.kind !== 'saved') update({ notice })
        else if (state.notice?.tabId === notice.tabId) update({ notice: null })
    }

    return {
        ask,
        notify,
        dismiss: () => update({ notice: null }),
        getSnapshot: () => state,
        subscribe: listen
    }
}
