import { useInboxState, useLeaveWarning } from '@/hooks'
import { BrokenLinksPrompt } from '../links/broken-links-prompt'
import { OpeningPrompt } from './opening-prompt'
import { QuestionPrompt } from './question-prompt'
import { TabLimitPrompt } from './tab-limit-prompt'

/** The dialogs that can come up over any screen, one at a time. */
export function Prompts() {
    const question = useInboxState((state) => state.questions[0])

    useLeaveWarning()

    if (!question) return <OpeningPrompt />
    if (question.kind === 'tabLimit') return <TabLimitPrompt key={question.id} question={question} />
    if (question.kind === 'brokenLinks') return <BrokenLinksPrompt key={question.id} question={question} />
    return <QuestionPrompt key={question.id} question={question} />
}
