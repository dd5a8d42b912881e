import { useTranslation } from 'react-i18next'
import { IconAction } from '@/components'
import { go } from '@/navigation'

export function OpenPageButton({ tab }) {
    const { t } = useTranslation()

    return <IconAction icon='openPage' label={t('page.open')} onPress={() => go.toPage(tab.id)} />
}
