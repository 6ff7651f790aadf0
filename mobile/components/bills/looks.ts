import type { Bill } from '@qiju/core/api/bills'
import type { BillType } from '@qiju/core/model'

import type { IconName } from '@/components/common/Icon'

export const BILL_ICONS: Record<BillType, IconName> = {
  rent: 'home-outline',
  deposit: 'shield-outline',
  water: 'water-outline',
  electricity: 'flash-outline',
  service: 'sparkles-outline'
}

/** Whether to show its due date in red: not once the payer has done their part. */
export function isLate({ tab, providerHasMoney }: Bill): boolean {
  return tab === 'overdue' && !providerHasMoney
}
