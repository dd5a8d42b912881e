import { useTranslation } from 'react-i18next'
import { useGrants, useInbox } from '@/hooks'
import { isLostAccess } from '@/workspaces'
import { Pill } from './pill'

export function RegrantButton({ workspaceId, style, onGranted }) {
    const { t } = useTranslation()
    const grants = useGrants()
    const inbox = useInbox()

    async function regrant() {
        if (!await grants.regrant(workspaceId)) return
        // What was said while access was lost is no longer so.
        inbox.retract(({ failure }) => isLostAccess({ kind: failure }))
        onGranted?.()
    }

    return <Pill tone='solid' label={t('workspaces.regrant')} style={style} onPress={regrant} />
}
