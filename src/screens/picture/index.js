import { useRoute } from '@react-navigation/native'
import { useTranslation } from 'react-i18next'
import { BundledPage, EmptyState, Screen, Spinner } from '@/components'
import { nameOf } from '@/folders/paths'
import { usePicture, usePicturePage } from './use-picture'

function PicturePage({ url, name }) {
    const { t } = useTranslation()
    const { ref, receive } = usePicturePage(url, name)

    return <BundledPage ref={ref} page='preview' title={t('picture.title')} onMessage={receive} />
}

/** A picture of a workspace, in the preview page's viewer. */
export function PictureScreen() {
    const { t } = useTranslation()
    const { workspaceId, relPath = '' } = useRoute().params ?? {}
    const { url, failure } = usePicture(workspaceId, relPath)
    const reason = failure && t(`failure.${failure}`, { context: 'picture' })

    return (
        <Screen title={nameOf(relPath)}>
            {url && <PicturePage url={url} name={nameOf(relPath)} />}
            {failure && <EmptyState title={t('preview.pictureFailed')} text={reason} />}
            {!url && !failure && <EmptyState><Spinner size='large' /></EmptyState>}
        </Screen>
    )
}
