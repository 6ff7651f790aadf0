import type { Bill } from '@qiju/core/api/bills'
import type { ReactElement } from 'react'
import { View } from 'react-native'

import { IconDisc } from '@/components/common/IconDisc'
import { Money } from '@/components/common/Money'
import { Text } from '@/components/common/Text'

import { BillStatusBadge } from './BillStatusBadge'
import { BILL_ICONS } from './looks'
import { useBillWording } from './wording'

export function BillHeading({ bill }: { bill: Bill }): ReactElement {
  const wording = useBillWording()
  return (
    <View className="items-center gap-1 pb-1">
      <IconDisc icon={BILL_ICONS[bill.type]} size={48} />
      <Text tone="muted" className="pt-1 text-center">
        {wording.name(bill)}
      </Text>
      <Money
        cents={bill.amountCents}
        variant="display"
        tone={bill.status === 'void' ? 'muted' : 'ink'}
        className={bill.status === 'void' ? 'line-through' : ''}
        maxFontSizeMultiplier={1.3}
      />
      {/* An open payment has a panel of its own, which says more. */}
      {bill.status !== 'paying' && <BillStatusBadge bill={bill} />}
    </View>
  )
}
