import { useIsFocused } from '@react-navigation/native'
import { useTranslation } from 'react-i18next'
import { StyleSheet, View } from 'react-native'
import { Callout, EmptyState, Pill, Spinner } from '@/components'
import { usePagePreview, useSitePreview } from '@/hooks'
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

/** The page that shows an HTML, CSS, JavaScript or JSON tab, with the unsaved text of every open tab. */
export function HtmlPane({ tab }) {
    const { t } = useTranslation()
    const preview = useSitePreview()
    const isFocused = useIsFocused()
    const page = usePagePreview(tab, isFocused)

    if (!isFocused) return null
    if (!page.url) return <NoPage failure={page.failure} hasNoPage={page.hasNoPage} />
    return (
        <View style={styles.fill}>
            <PageBar page={page} />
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
