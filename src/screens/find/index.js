import { useEffect, useState } from 'react'
import { useIsFocused, useRoute } from '@react-navigation/native'
import { useTranslation } from 'react-i18next'
import { StyleSheet, View } from 'react-native'
import { column, EmptyState, Pill, PlainInput, Screen, Spinner } from '@/components'
import { useDocuments, useFolderSearch, usePalette, useWorkspace } from '@/hooks'
import { go } from '@/navigation'
import { hasAccess } from '@/workspaces'
import { OpenTabsButton } from '../editor/open-tabs-button'
import { NoAccess } from '../no-access'
import { useOpenFile } from '../use-open-file'
import { Results } from './results'

// A pasted page would make a pattern too large to compile.
const MAX_QUERY_LENGTH = 500

function Findings({ workspace, query, isShown }) {
    const { t } = useTranslation()
    const open = useOpenFile(workspace.id)
    const { results, retry, ...search } = useFolderSearch(workspace.id, query, isShown)

    if (results.failure) {
        return (
            <EmptyState title={t('find.failed')} text={t(`failure.${results.failure}`)}>
                <Pill label={t('common.retry')} onPress={retry} />
            </EmptyState>
        )
    }
    if (query === '' && !results.files) return <EmptyState><Spinner size='large' /></EmptyState>
    if (results.files?.length === 0) return <EmptyState title={t('browser.emptyTitle')} />
    return <Results query={query} results={results} {...search} onOpen={open} />
}

export function FindScreen() {
    const { t } = useTranslation()
    const palette = usePalette()
    const isFocused = useIsFocused()
    const workspace = useWorkspace(useRoute().params?.workspaceId)
    const { cancelOpening } = useDocuments()
    const [query, setQuery] = useState('')

    useEffect(() => {
        if (isFocused && !workspace) go.toWorkspaces()
    }, [isFocused, workspace])

    if (!workspace) return null

    /** A result that is still on its way would take the keys into its file. */
    function changeQuery(next) {
        cancelOpening()
        setQuery(next)
    }

    return (
        <Screen title={workspace.name} actions={<OpenTabsButton />}>
            <View style={column}>
                <PlainInput
                    autoFocus
                    label={t('find.title')}
                    placeholder={t('find.title')}
                    returnKeyType='search'
                    maxLength={MAX_QUERY_LENGTH}
                    style={[styles.field, { borderColor: palette.line }]}
                    onChangeText={changeQuery}
                />
            </View>
            {hasAccess(workspace)
                ? <Findings workspace={workspace} query={query} isShown={isFocused} />
                : <NoAccess workspace={workspace} />}
        </Screen>
    )
}

const styles = StyleSheet.create({
    field: { borderWidth: 1 }
})
