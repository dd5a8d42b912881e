import { useCallback, useEffect, useRef, useState } from 'react'
import { useRoute } from '@react-navigation/native'
import { useTranslation } from 'react-i18next'
import { BundledPage, EmptyState, Screen, Spinner } from '@/components'
import { failureOf } from '@/folders/errors'
import { nameOf } from '@/folders/paths'
import { usePreviewLook, useWorkspaces } from '@/hooks'
import { go } from '@/navigation'
import { readPictureAt } from '@/preview'
import { FROM_PREVIEW, TO_PREVIEW } from '@/preview/messages'

/** `{ url }` or `{ failure }`, and neither while the picture is read. */
function usePicture(workspaceId, relPath) {
    const { folderOf } = useWorkspaces()
    const [picture, setPicture] = useState({})

    useEffect(() => {
        readPictureAt(folderOf(workspaceId), relPath).then(
            (url) => setPicture({ url }),
            (error) => setPicture({ failure: failureOf(error) })
        )
    }, [folderOf, workspaceId, relPath])

    return picture
}

/** A preview page that shows one picture. Closing its viewer, as Escape does, leaves the screen. */
function PicturePage({ url, name }) {
    const { t } = useTranslation()
    const ref = useRef(null)
    const look = usePreviewLook()
    const configure = useCallback(() => {
        ref.current?.send({ type: TO_PREVIEW.configure, ...look })
    }, [look])

    useEffect(configure, [configure])

    function receive({ type, isOpen }) {
        if (type === FROM_PREVIEW.viewer && !isOpen) go.back()
        if (type !== FROM_PREVIEW.ready) return
        configure()
        ref.current.send({ type: TO_PREVIEW.viewPicture, url, name })
    }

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
