/** The values for a sentence about some links in some files. */
export function describeLinks(t, { linkCount, fileCount }) {
    return { count: linkCount, inFiles: t('find.inFiles', { count: fileCount }) }
}
