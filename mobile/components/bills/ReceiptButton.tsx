import type { Bill } from '@qiju/core/api/bills'
import type { ReactElement } from 'react'
import { useTranslation } from 'react-i18next'

import { Button } from '@/components/common/Button'
import { useOpenDocument } from '@/hooks/documents'

export function ReceiptButton({ bill }: { bill: Bill }): ReactElement {
  const { t } = useTranslation('bills')
  const name = t('receipt.name', { name: t(`types.${bill.type}`), day: bill.periodStart })
  const open = useOpenDocument()
  return (
    <Button
      variant="secondary"
      icon="document-text-outline"
      label={t('receipt.open')}
      loading={open.isPending}
      onPress={() => open.mutate({ path: `/bills/${bill.id}/receipt`, name })}
    />
  )
}
