import { memo, useState } from 'react'
import { useTranslation } from 'react-i18next'
import { StyleSheet } from 'react-native'
import { Group, Label, Tappable } from '@/components'
import { SPACE } from '@/constants'
import { parentOf, segmentsOf } from '@/folders/paths'
import { usePalette } from '@/hooks'
import { cutAtMatches, matchingLines } from '@/workspaces/search/matching-lines'

const FIRST_ROWS = 5
const FURTHER_ROWS = 50

/** A Label in which what `pattern` matches stands out. */
function MarkedText({ text, pattern, ...props }) {
    const parts = pattern ? cutAtMatches(text, pattern) : [{ text }]

    return (
        <Label {...props}>
            {parts.map((part, index) => part.isMatch
                ? <Label key={index} strong color='accentText'>{part.text}</Label>
                : part.text)}
        </Label>
    )
}

function Row({ fill = 'surface', style, ...props }) {
    const palette = usePalette()

    return <Tappable style={[styles.row, { backgroundColor: palette[fill] }, style]} {...props} />
}

/** A file's name, with its folder below. */
function FileRow({ file: { name, relPath }, pattern, ...props }) {
    const folder = segmentsOf(parentOf(relPath)).join(' / ')

    return (
        <Row aria-label={folder ? `${name}, ${folder}` : name} style={styles.file} {...props}>
            <MarkedText strong text={name} pattern={pattern} />
            {folder !== '' && <Label size='small' color='muted'>{folder}</Label>}
        </Row>
    )
}

function LineRow({ match: { line, excerpt, spoken }, pattern, onPress }) {
    const { t } = useTranslation()
    const number = line + 1
    const label = t('find.line', { number, text: spoken })

    return (
        <Row aria-label={label} style={styles.line} onPress={onPress}>
            <Label size='small' color='muted' style={styles.number}>{number}</Label>
            <MarkedText numberOfLines={2} text={excerpt} pattern={pattern} style={styles.excerpt} />
        </Row>
    )
}

function MoreRow(props) {
    const { t } = useTranslation()

    return <Row {...props}><Label caps size='small' color='muted'>{t('find.more')}</Label></Row>
}

/** How many rows a group shows, and the way to show more. */
function useRowLimit(first = FIRST_ROWS) {
    const [limit, setLimit] = useState(first)
    return [limit, () => setLimit(limit + FURTHER_ROWS)]
}

/** Files by name. */
export const FileGroup = memo(function FileGroup({ title, files, firstRows, onOpen, ...row }) {
    const [limit, showMore] = useRowLimit(firstRows)

    return (
        <Group title={title}>
            {files.slice(0, limit).map((file) => (
                <FileRow key={file.relPath} file={file} {...row} onPress={() => onOpen(file)} />
            ))}
            {files.length > limit && <MoreRow fill={row.fill} onPress={showMore} />}
        </Group>
    )
})

/** One file, and its matching lines. */
export const HitGroup = memo(function HitGroup({ hit: { file, text }, pattern, onOpen }) {
    const [limit, showMore] = useRowLimit()
    const { lines, hasMore } = matchingLines(text, pattern, limit)
    const openAt = ({ line, source, from, to }) => onOpen(file, { line, source, from, to })

    return (
        <Group>
            <FileRow file={file} onPress={() => openAt(lines[0])} />
            {lines.map((match) => (
                <LineRow
                    key={match.line}
                    match={match}
                    pattern={pattern}
                    onPress={() => openAt(match)}
                />
            ))}
            {hasMore && <MoreRow onPress={showMore} />}
        </Group>
    )
})

const styles = StyleSheet.create({
    row: { padding: SPACE.gutter },
    file: { gap: SPACE.tight },
    line: {
        flexDirection: 'row',
        alignItems: 'baseline',
        justifyContent: 'flex-start',
        gap: SPACE.gutter
    },
    number: { flexShrink: 0 },
    // In a browser, a long address would otherwise run past the row's edge.
    excerpt: { minWidth: 0 }
})
