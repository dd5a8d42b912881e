import { useInboxState, useLeaveWarning } from '@/hooks'
import { QUESTION } from '@/inbox'
import { BrokenLinksPrompt } from '../links/broken-links-prompt'
import { OpeningPrompt } from './opening-prompt'
import { QuestionPrompt } from './question-prompt'
import { TabLimitPrompt } from './tab-limit-prompt'

const OWN_DIALOGS = {
    [QUESTION.tabLimit]: TabLimitPrompt,
    [QUESTION.brokenLinks]: BrokenLinksPrompt
}

/** The dialogs that can come up over any screen, one at a time. See inbox/questions.js. */
export function Prompts() {
    const question = useInboxState((state) => state.questions[0])

    useLeaveWarning()

    if (!question) return <OpeningPrompt />
    const Dialog = OWN_DIALOGS[question.kind] ?? QuestionPrompt
    return <Dialog key={question.id} question={question} />
}
