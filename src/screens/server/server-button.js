import { useTranslation } from 'react-i18next'
import { IconAction } from '@/components'
import { useServerStatus } from '@/hooks'
import { go } from '@/navigation'
import { SERVER_STATE } from '@/server'

/** The props name the folder or the file that the user is in, which decides what is shared. */
export function ServerButton({ workspaceId, relPath, isFile }) {
    const { t } = useTranslation()
    const state = useServerStatus((status) => status.state)
    const isRunning = state === SERVER_STATE.running

    return (
        <IconAction
            icon={isRunning ? 'serverOn' : 'serverOff'}
            color={isRunning ? 'accentText' : 'text'}
            isBusy={state === SERVER_STATE.starting}
            label={t('server.title')}
            // A phone reads the first of these, and a browser the second.
            accessibilityHint={t(`server.state.${state}`)}
            selected={isRunning}
            onPress={() => go.toServer({ workspaceId, relPath, isFile })}
        />
    )
}
