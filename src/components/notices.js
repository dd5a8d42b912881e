import { memo, useEffect, useState } from 'react'
import { useRoute } from '@react-navigation/native'
import { useInbox, useInboxState } from '@/hooks'
import { NOTICE } from '@/inbox'
import { ROUTE } from '@/navigation'
import { NoticeBanner } from './notice-banner'
import { SharingProgress } from './sharing-progress'
import { StorageProblem } from './storage-problem'

// What may happen to a tab through something that the user does on another screen.
const SHOWN_AWAY_FROM_TAB = [NOTICE.saveFailed, NOTICE.setAside]

const hasNoTab = ({ tabId }) => !tabId

/** The banners of the screen in front. The editor shows each tab's notice with that tab. */
export const Notices = memo(function Notices() {
    const { retract } = useInbox()
    const notices = useInboxState((state) => state.notices)
    const isEditor = useRoute().name === ROUTE.editor
    const [earlier] = useState(notices)
    const isNewsHere = (notice) => SHOWN_AWAY_FROM_TAB.includes(notice.kind)
        && !earlier.includes(notice)
    const latestOfTabs = notices.filter(isNewsHere).pop()
    const general = notices.find(hasNoTab)

    useEffect(() => () => retract(hasNoTab), [retract])

    return (
        <>
            <StorageProblem />
            {latestOfTabs && !isEditor && <NoticeBanner notice={latestOfTabs} />}
            {general && <NoticeBanner notice={general} />}
            <SharingProgress />
        </>
    )
})
