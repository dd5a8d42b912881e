import { useTranslation } from 'react-i18next'
import { StyleSheet } from 'react-native'
import { Label, Tappable } from '@/components'
import { SPACE } from '@/constants'
import { parentOf, segmentsOf } from '@/folders/paths'
import { usePalette } from '@/hooks'
import { MarkedText } from './marked-text'

function Row({ fill = 'surface', style, ...props }) {
    const palette = usePalette()

    return <Tappable style={[styles.row, { backgroundColor: palette[fill] }, style]} {...props} />
}

/** A file's name, with its folder below. */
export function FileRow({ file: { name, relPath }, pattern, ...props }) {
    const folder = segmentsOf(parentOf(relPath)).join(' / ')

    return (
        <Row aria-label={folder ? `${name}, ${folder}` : name} style={styles.file} {...props}>
            <MarkedText strong text={name} pattern={pattern} />
            {folder !== '' && <Label size='small' color='muted'>{folder}</Label>}
        </Row>
    )
}

export function LineRow({ match: { line, excerpt, spoken }, pattern, onPress }) {
    const { t } = useTranslation()
    const number = line + 1

    return (
        <Row aria-label={t('find.line', { number, text: spoken })} style={styles.line} onPress={onPress}>
            <Label size='small' color='muted' style={styles.number}>{number}</Label>
            <MarkedText numberOfLines={2} text={excerpt} pattern={pattern} style={styles.excerpt} />
        </Row>
    )
}

export function MoreRow(props) {
    const { t } = useTranslation()

    return <Row {...props}><Label caps size='small' color='muted'>{t('find.more')}</Label></Row>
}

const styles = StyleSheet.create({
    row: { padding: SPACE.gutter },
    file: { gap: SPACE.tight },
    line: { flexDirection: 'row', alignItems: 'baseline', justifyContent: 'flex-start', gap: SPACE.gutter },
    number: { flexShrink: 0 },
    // In a browser, a long address would otherwise run past the row's edge.
    excerpt: { minWidth: 0 }
})
