import { formatMoney } from '@qiju/core/money'
import { useNavigation } from '@react-navigation/native'
import type { ReactElement } from 'react'
import { useTranslation } from 'react-i18next'

import { useBillWording } from '@/components/bills/wording'
import { Card } from '@/components/common/Card'
import { ListRow } from '@/components/common/ListRow'
import { useBillSummary } from '@/hooks/bills'

/** Leads on from a paid bill to the next that is owed. */
export function NextBillLink({ after }: { after: string }): ReactElement | null {
  const { t } = useTranslation('payments')
  const navigation = useNavigation()
  const wording = useBillWording()
  const next = useBillSummary().data?.next
  if (!next || next.id === after || next.providerHasMoney) return null
  return (
    <Card variant="filled" padding="rows">
      <ListRow
        title={t('nextBill', { name: wording.name(next) })}
        subtitle={wording.when(next)}
        value={formatMoney(next.amountCents)}
        onPress={() => navigation.navigate('BillDetail', { billId: next.id }, { pop: true })}
      />
    </Card>
  )
}
