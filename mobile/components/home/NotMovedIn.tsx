import type { ReactElement } from 'react'
import { useTranslation } from 'react-i18next'

import { Empty } from '@/components/common/Empty'

export function NotMovedIn(): ReactElement {
  const { t } = useTranslation('access')
  return (
    <Empty icon="key-outline" title={t('notMovedIn.title')} message={t('notMovedIn.message')} />
  )
}
