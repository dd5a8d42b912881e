import { FROM_PREVIEW } from '@/preview/messages'
import { QUESTION } from '@/preview/questions'
import { send } from '../../bridge'
import { createExport } from '../export'
import { readWhole } from '../steps'
import { look } from '../view/look'
import { countWordsIn } from './word-count'

/** Gives the function that takes a `question` message, and sends its answer or the reason that there is none. */
export function createAnswerer({ noteOf, lens }) {
    const exports = new Map()

    const answers = {
        async [QUESTION.outline](_, note) {
            await readWhole(note)
            return { headings: note.headings }
        },
        [QUESTION.wordCount]: async (_, note) => ({ words: await countWordsIn(note, look.phrases) }),
        [QUESTION.lens]: (fields, note) => lens.show(note, fields),
        [QUESTION.enlargeLens]: lens.enlarge,
        [QUESTION.closeLens]: lens.close,
        [QUESTION.startExport]({ exportId, ...fields }) {
            exports.set(exportId, createExport(fields))
        },
        [QUESTION.exportNext]: ({ exportId }) => exports.get(exportId)(),
        [QUESTION.endExport]({ exportId }) {
            exports.delete(exportId)
        }
    }

    return async ({ requestId, name, id, fields }) => {
        try {
            send(FROM_PREVIEW.answer, { requestId, answer: await answers[name](fields, noteOf(id)) })
        } catch (error) {
            send(FROM_PREVIEW.answer, { requestId, error: error.message })
        }
    }
}
