import { memo, useState } from 'react'
import { Group } from '@/components'
import { matchingLines } from '@/workspaces/search/matching-lines'
import { FileRow, LineRow, MoreRow } from './rows'

const FIRST_ROWS = 5
const FURTHER_ROWS = 50

/** How many rows a group shows, and the way to show more. */
function useRowLimit(first = FIRST_ROWS) {
    const [limit, setLimit] = useState(first)
    return [limit, () => setLimit(limit + FURTHER_ROWS)]
}

/** Files by name. */
export const FileGroup = memo(function FileGroup({ title, files, firstRows, pattern, fill, onOpen }) {
    const [limit, showMore] = useRowLimit(firstRows)

    return (
        <Group title={title}>
            {files.slice(0, limit).map((file) => (
                <FileRow key={file.relPath} file={file} pattern={pattern} fill={fill} onPress={() => onOpen(file)} />
            ))}
            {files.length > limit && <MoreRow fill={fill} onPress={showMore} />}
        </Group>
    )
})

/** One file, and its matching lines. */
export const HitGroup = memo(function HitGroup({ hit: { file, text }, pattern, onOpen }) {
    const [limit, showMore] = useRowLimit()
    const { lines, hasMore } = matchingLines(text, pattern, limit)
    const openAt = ({ line, from, to }) => onOpen(file, { line, from, to })

    return (
        <Group>
            <FileRow file={file} onPress={() => openAt(lines[0])} />
            {lines.map((match) => (
                <LineRow key={match.line} match={match} pattern={pattern} onPress={() => openAt(match)} />
            ))}
            {hasMore && <MoreRow onPress={showMore} />}
        </Group>
    )
})
