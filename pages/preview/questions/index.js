import { FROM_PREVIEW } from '@/preview/messages'
import { QUESTION } from '@/preview/questions'
import { send } from '../../bridge'
import { readWhole } from '../steps'
import { look } from '../view/look'
import { countWordsIn } from './word-count'

/** Gives the function that takes a `question` message, and sends its answer or the reason that there is none. */
export function createAnswerer({ noteOf, lens }) {
    const answers = {
        async [QUESTION.outline](_, note) {
            await readWhole(note)
            return { headings: note.headings }
        },
        [QUESTION.wordCount]: async (_, note) => ({ words: await countWordsIn(note, look.phrases) }),
        [QUESTION.lens]: (fields, note) => lens.show(note, fields),
        [QUESTION.closeLens]: lens.close
    }

    return async ({ requestId, name, id, fields }) => {
        try {
            send(FROM_PREVIEW.answer, { requestId, answer: await answers[name](fields, noteOf(id)) })
        } catch (error) {
            send(FROM_PREVIEW.answer, { requestId, error: error.message })
        }
    }
}
