import { useEffect, useLayoutEffect } from 'react'
import { useIsFocused } from '@react-navigation/native'
import { useTranslation } from 'react-i18next'
import { StyleSheet, View } from 'react-native'
import { Callout, EmptyState, keepsFocus, Pill, Spinner, tapGuard } from '@/components'
import { useSitePreview, useSnapshot, useWorkspace } from '@/hooks'
import { SiteView } from '@/webview/site-view'
import { PageBar } from './page-bar'

function NoPage({ failure, hasNoPage }) {
    const { t } = useTranslation()
    const preview = useSitePreview()

    if (hasNoPage) return <EmptyState title={t('page.none')} text={t('page.noneText')} />
    if (!failure) return <EmptyState><Spinner /></EmptyState>
    return (
        <EmptyState title={t('page.failed')} text={t(`server.advice.${failure}`)}>
            <Pill tone='solid' label={t('common.retry')} onPress={preview.retry} />
        </EmptyState>
    )
}

/** The page asks for a file that is no part of a site. Typing goes on beside the question. */
function AccessQuestion({ page: { relPath: page, question }, workspaceId }) {
    const { t } = useTranslation()
    const workspace = useWorkspace(workspaceId)?.name
    const title = t('page.access.title')
    const text = t('page.access.text', { page, file: question.relPath, workspace })
    const refuse = () => question.answer(false)

    // The page chooses the moment, and could bring Allow under a finger.
    useLayoutEffect(() => tapGuard.coverEverything(), [question])

    return (
        <View {...keepsFocus} role='dialog' aria-label={title}>
            <Callout title={title} text={text}>
                <Pill label={t('page.access.allow')} onPress={() => question.answer(true)} />
                <Pill tone='solid' label={t('page.access.refuse')} onPress={refuse} />
            </Callout>
        </View>
    )
}

/**
 * The page that shows an HTML, CSS, JavaScript or JSON tab, with the unsaved text of every open
 * tab.
 */
export function HtmlPane({ tab }) {
    const { t } = useTranslation()
    const preview = useSitePreview()
    const isFocused = useIsFocused()
    const page = useSnapshot(preview)
    const { workspaceId, relPath } = tab

    useEffect(() => {
        if (isFocused) return preview.show({ workspaceId, relPath })
    }, [preview, workspaceId, relPath, isFocused])

    if (!isFocused) return null
    if (!page.url) return <NoPage failure={page.failure} hasNoPage={page.hasNoPage} />
    return (
        <View style={styles.fill}>
            <PageBar page={page} />
            {page.question && <AccessQuestion page={page} workspaceId={workspaceId} />}
            {page.refusedDownload && (
                <Callout
                    title={t('page.noDownload')}
                    text={t('page.noDownloadText')}
                    onDismiss={preview.dismissDownload}
                />
            )}
            <SiteView
                key={page.viewCount}
                url={page.url}
                title={t('page.title')}
                loadCount={page.loadCount}
                onDownload={preview.refuseDownload}
            />
        </View>
    )
}

const styles = StyleSheet.create({
    fill: { flex: 1 }
})
