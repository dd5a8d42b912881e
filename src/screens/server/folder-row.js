import { useState } from 'react'
import { useTranslation } from 'react-i18next'
import { StyleSheet } from 'react-native'
import { FolderChooser, GroupRow, Label, Pill } from '@/components'
import { joinPath } from '@/folders/paths'
import { useWorkspace } from '@/hooks'
import { Icon } from '@/icons'

export function FolderRow({ share, isLocked, onChoose }) {
    const { t } = useTranslation()
    const workspace = useWorkspace(share.workspaceId)
    const [isChoosing, setIsChoosing] = useState(false)

    function choose(chosen) {
        setIsChoosing(false)
        onChoose(chosen)
    }

    return (
        <GroupRow>
            <Icon name='folder' />
            <Label strong style={styles.path}>{joinPath(workspace?.name, share.relPath)}</Label>
            <Pill
                label={t('server.change')}
                aria-label={t('server.changeFolder')}
                disabled={isLocked}
                onPress={() => setIsChoosing(true)}
            />
            {isChoosing && (
                <FolderChooser
                    anyWorkspace
                    start={share}
                    title={t('server.folder')}
                    confirmLabel={t('server.choose')}
                    onChoose={choose}
                    onDismiss={() => setIsChoosing(false)}
                />
            )}
        </GroupRow>
    )
}

const styles = StyleSheet.create({
    path: { flex: 1 }
})
