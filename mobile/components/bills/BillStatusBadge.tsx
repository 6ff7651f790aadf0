import type { Bill } from '@qiju/core/api/bills'
import type { ReactElement } from 'react'
import { useTranslation } from 'react-i18next'

import { StatusBadge } from '@/components/common/StatusBadge'

const TONES = {
  unpaid: 'accent',
  paying: 'warning',
  held: 'info',
  paid: 'success',
  overdue: 'danger',
  void: 'neutral'
} as const

interface BillStatusBadgeProps {
  bill: Pick<Bill, 'status' | 'providerHasMoney'>
}

export function BillStatusBadge({ bill }: BillStatusBadgeProps): ReactElement {
  const { t } = useTranslation('bills')
  const status = bill.providerHasMoney ? 'held' : bill.status
  return <StatusBadge label={t(`statuses.${status}`)} tone={TONES[status]} />
}
