import { useTranslation } from 'react-i18next'
import { FlatList, StyleSheet, View } from 'react-native'
import { column, GroupTitle, Label } from '@/components'
import { SPACE } from '@/constants'
import { FileGroup, HitGroup } from './groups'
import { SkippedFiles } from './skipped-files'

function Count({ results: { files, searched, matchCount, fileCount }, isDone }) {
    const { t } = useTranslation()
    if (isDone) {
        const inFiles = t('find.inFiles', { count: fileCount })
        const matches = t('find.matches', { count: matchCount, inFiles })
        return <GroupTitle role='status'>{matches}</GroupTitle>
    }
    const isUnderWay = searched > 0 && searched < files.length
    const percent = isUnderWay && Math.floor(100 * searched / files.length)
    const key = isUnderWay ? 'find.progress' : 'find.searching'
    return <GroupTitle>{t(key, { percent })}</GroupTitle>
}

function Summary({ query, results, isDone, onOpen, onDownload }) {
    const { t } = useTranslation()
    const { names, pattern, skipped } = results
    const isRecent = pattern === null

    return (
        <View style={styles.summary}>
            {names.length > 0 && (
                <FileGroup
                    title={t(isRecent ? 'find.recent' : 'find.names')}
                    files={names}
                    firstRows={isRecent ? names.length : undefined}
                    pattern={pattern}
                    onOpen={onOpen}
                />
            )}
            {query !== '' && (
                <View style={styles.count}>
                    <Count results={results} isDone={isDone} />
                    <SkippedFiles skipped={skipped} onDownload={onDownload} />
                </View>
            )}
        </View>
    )
}

export function Results(props) {
    const { t } = useTranslation()
    const { results: { hits, pattern, fileCount }, onOpen } = props
    const unlisted = fileCount - hits.length

    return (
        <FlatList
            // Another query's results start at the top, and draw only their first screen at once.
            key={props.results.query}
            data={hits}
            keyExtractor={({ file }) => file.relPath}
            renderItem={({ item }) => <HitGroup hit={item} pattern={pattern} onOpen={onOpen} />}
            initialNumToRender={3}
            maxToRenderPerBatch={4}
            windowSize={5}
            keyboardShouldPersistTaps='handled'
            contentContainerStyle={[column, styles.list]}
            ListHeaderComponent={<Summary {...props} />}
            ListFooterComponent={unlisted > 0 && (
                <Label size='small' color='muted'>{t('find.unlisted', { count: unlisted })}</Label>
            )}
        />
    )
}

const styles = StyleSheet.create({
    list: { gap: SPACE.near, paddingVertical: SPACE.gutter },
    summary: { gap: SPACE.section, marginBottom: SPACE.near },
    count: { gap: SPACE.near }
})
