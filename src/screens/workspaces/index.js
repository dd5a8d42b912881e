import { useState } from 'react'
import { useIsFocused, useNavigation } from '@react-navigation/native'
import { useTranslation } from 'react-i18next'
import { ScrollView, StyleSheet } from 'react-native'
import {
    column, EmptyState, GroupTitle, IconAction, MAIN_ACTION_ROOM, MainAction, Pill, Screen
} from '@/components'
import { SPACE } from '@/constants'
import { SAMPLE } from '@/folders/sample'
import { useGrants, useWorkspaceList } from '@/hooks'
import { go } from '@/navigation'
import { OpenTabsButton } from '../editor/open-tabs-button'
import { later } from '../later'
import { LinkBanners } from '../links/link-banners'
import { LastNote } from './last-note'
import { FadeIn, WorkspaceCard } from './workspace-card'

const ActionSheet = later('ActionSheet')

export function WorkspacesScreen() {
    const { t } = useTranslation()
    const navigation = useNavigation()
    const isFocused = useIsFocused()
    const grants = useGrants()
    const workspaces = useWorkspaceList()
    const [menuFor, setMenuFor] = useState(null)

    function browse(workspace) {
        // The user may have gone elsewhere while a folder was being added.
        if (workspace && navigation.isFocused()) go.toFolder(workspace.id)
    }

    const addFolder = () => grants.addFolder().then(browse)
    const addSample = () => grants.addSample().then(browse)
    const hasSample = workspaces.some(({ bookmark }) => bookmark === SAMPLE.bookmark)
    const showMenu = () => navigation.openDrawer()
    const remove = (workspace) => grants.removeWorkspace(workspace.id)
    const removal = { icon: 'close', label: t('workspaces.removeFromList') }

    return (
        <Screen
            title={t('workspaces.title')}
            leading={<IconAction icon='menu' label={t('common.menu')} onPress={showMenu} />}
            actions={(
                <>
                    <OpenTabsButton />
                    <IconAction
                        icon='settings'
                        label={t('settings.title')}
                        onPress={go.toSettings}
                    />
                </>
            )}
        >
            {isFocused && <LinkBanners />}
            {workspaces.length === 0 && (
                <EmptyState title={t('workspaces.emptyTitle')} text={t('workspaces.emptyText')}>
                    <Pill tone='accent' label={t('workspaces.add')} onPress={addFolder} />
                    <Pill label={t('workspaces.sample')} onPress={addSample} />
                </EmptyState>
            )}
            {workspaces.length > 0 && (
                <>
                    <ScrollView contentContainerStyle={[column, styles.list]}>
                        <LastNote />
                        <GroupTitle>
                            {t('workspaces.count', { count: workspaces.length })}
                        </GroupTitle>
                        {workspaces.map((workspace) => (
                            <FadeIn key={workspace.id}>
                                <WorkspaceCard
                                    workspace={workspace}
                                    onOpen={browse}
                                    onMenu={setMenuFor}
                                    onRemove={remove}
                                />
                            </FadeIn>
                        ))}
                        {!hasSample && (
                            <Pill
                                label={t('workspaces.sample')}
                                style={styles.sample}
                                onPress={addSample}
                            />
                        )}
                    </ScrollView>
                    <MainAction label={t('workspaces.add')} onPress={addFolder} />
                </>
            )}
            {menuFor && (
                <ActionSheet
                    title={menuFor.name}
                    actions={[{ ...removal, run: () => remove(menuFor) }]}
                    onClose={() => setMenuFor(null)}
                />
            )}
        </Screen>
    )
}

const styles = StyleSheet.create({
    list: { gap: SPACE.gutter, paddingTop: SPACE.near, paddingBottom: MAIN_ACTION_ROOM },
    sample: { alignSelf: 'flex-start' }
})
