import { useNavigation } from '@react-navigation/native'
import { ROUTE } from '@/navigation'

/** Goes to a folder above this one: back to its screen, or in place of this one when a reload has left it none. */
export function useGoUp(workspaceId) {
    const navigation = useNavigation()

    return (relPath) => {
        const { routes } = navigation.getState()
        const index = routes.findIndex(({ name, params }) => (
            name === ROUTE.browser && params.workspaceId === workspaceId && (params.relPath ?? '') === relPath
        ))
        if (index >= 0) navigation.pop(routes.length - 1 - index)
        else navigation.replace(ROUTE.browser, { workspaceId, relPath })
    }
}
