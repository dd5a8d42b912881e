import { createInbox } from '@/inbox'
import { createPlace } from '@/preview'
import { buzzFor } from './buzz'
import { connectParts } from './connect'
import { platform } from './platform'

/** Everything that screens reach through the hooks in src/hooks/use-parts.js. */
export function createParts() {
    const inbox = createInbox({ onEvent: buzzFor })
    const parts = connectParts({ ...platform, inbox })
    const place = createPlace({ documents: parts.documents })

    return { ...parts, inbox, place }
}
