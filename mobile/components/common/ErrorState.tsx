import type { ReactElement } from 'react'
import { useTranslation } from 'react-i18next'

import { errorMessage, hasCode } from '@/lib/errors'
import { checkServer } from '@/lib/online'

import { Empty } from './Empty'

interface ErrorStateProps {
  error: unknown
  onRetry: () => unknown
}

export function ErrorState({ error, onRetry }: ErrorStateProps): ReactElement {
  const { t } = useTranslation()
  return (
    <Empty
      icon="alert-circle-outline"
      tone="danger"
      title={t('states.failed')}
      message={errorMessage(error)}
      action={
        hasCode(error, 'not_found') ? undefined : { label: t('actions.retry'), onPress: onRetry }
      }
    />
  )
}

/** For what was never saved on this phone. */
export function OfflineState(): ReactElement {
  const { t } = useTranslation()
  return (
    <Empty
      icon="cloud-offline-outline"
      title={t('states.needsConnection')}
      message={t('states.loadsWhenOnline')}
      action={{ label: t('actions.retry'), onPress: checkServer }}
    />
  )
}
