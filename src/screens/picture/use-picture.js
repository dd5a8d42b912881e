import { useCallback, useEffect, useRef, useState } from 'react'
import { failureOf } from '@/folders/errors'
import { usePreviewLook, useWorkspaces } from '@/hooks'
import { go } from '@/navigation'
import { readPictureAt } from '@/preview'
import { FROM_PREVIEW, TO_PREVIEW } from '@/preview/messages'

/** `{ url }` or `{ failure }`, and neither while the picture is read. */
export function usePicture(workspaceId, relPath) {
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

/** Has a preview page show one picture. Closing its viewer, as Escape does, leaves the screen. */
export function usePicturePage(url, name) {
    const ref = useRef(null)
    const look = usePreviewLook()
    const configure = useCallback(() => ref.current?.send({ type: TO_PREVIEW.configure, ...look }), [look])

    useEffect(() => {
        configure()
    }, [configure])

    function receive({ type, isOpen }) {
        if (type === FROM_PREVIEW.viewer && !isOpen) go.back()
        if (type !== FROM_PREVIEW.ready) return
        configure()
        ref.current.send({ type: TO_PREVIEW.viewPicture, url, name })
    }

    return { ref, receive }
}
