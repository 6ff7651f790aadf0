import type { ReactElement } from 'react'
import { useTranslation } from 'react-i18next'

import type { ScreenProps } from '@/app/routes'
import { Empty } from '@/components/common/Empty'
import { IconButton } from '@/components/common/IconButton'
import { PagedList } from '@/components/common/PagedList'
import { Screen } from '@/components/common/Screen'
import { NoticeCard } from '@/components/notifications/NoticeCard'
import { useNoticeHistory } from '@/hooks/notices'

export default function Notices({ navigation }: ScreenProps<'Notices'>): ReactElement {
  const { t } = useTranslation('notifications')
  const query = useNoticeHistory()
  const settings = (
    <IconButton
      icon="settings-outline"
      label={t('settings')}
      onPress={() => navigation.navigate('NotificationSettings')}
    />
  )
  const empty = <Empty icon="notifications-outline" title={t('empty')} message={t('emptyHint')} />
  return (
    <Screen title={t('title')} action={settings} scroll={false}>
      <PagedList query={query} empty={empty}>
        {(notice) => <NoticeCard notice={notice} />}
      </PagedList>
    </Screen>
  )
}
