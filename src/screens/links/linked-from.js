import { useTranslation } from 'react-i18next'
import { StyleSheet, View } from 'react-native'
import { GroupTitle, Label } from '@/components'
import { SPACE } from '@/constants'
import { useLinkingNotes } from '@/hooks'
import { FileGroup } from '../find/groups'
import { SkippedFiles } from '../find/skipped-files'

const FIRST_ROWS = 20

/** The notes that link to a file. `onOpen` gets `{ workspaceId, relPath, target }` for its link. */
export function LinkedFrom({ file: { workspaceId, relPath }, onOpen }) {
    const { t } = useTranslation()
    const { notes, skipped, failure } = useLinkingNotes(workspaceId, relPath)
    const reason = failure ? `failure.${failure}` : notes ? 'links.none' : 'find.searching'
    const open = (note) => onOpen({ workspaceId, relPath: note.relPath, target: note.range })

    return (
        <View style={styles.section}>
            <GroupTitle>{t('links.linkedFrom')}</GroupTitle>
            {!notes?.length && <Label size='small' color='muted'>{t(reason)}</Label>}
            {notes?.length > 0 && (
                <FileGroup files={notes} firstRows={FIRST_ROWS} fill='raised' onOpen={open} />
            )}
            {skipped && <SkippedFiles skipped={skipped} />}
        </View>
    )
}

const styles = StyleSheet.create({
    section: { gap: SPACE.near, marginTop: SPACE.gutter }
})
