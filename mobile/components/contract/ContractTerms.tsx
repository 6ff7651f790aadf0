import type { ContractSummary } from '@qiju/core/api/contracts'
import type { ContractStatus } from '@qiju/core/model'
import { formatMoney } from '@qiju/core/money'
import { dueAtSigningCents } from '@qiju/core/rent'
import type { ReactElement } from 'react'
import { useTranslation } from 'react-i18next'
import { View } from 'react-native'

import { Card } from '@/components/common/Card'
import { DetailRow } from '@/components/common/DetailRow'
import { Money } from '@/components/common/Money'
import { StatusBadge, type StatusTone } from '@/components/common/StatusBadge'
import { Text } from '@/components/common/Text'
import { useFormat } from '@/lib/format'

const TONES: Partial<Record<ContractStatus, StatusTone>> = {
  issued: 'warning',
  signed: 'info',
  active: 'success'
}

export function ContractTerms({ contract }: { contract: ContractSummary }): ReactElement {
  const { t } = useTranslation(['contract', 'common'])
  const format = useFormat()
  const { status, building, unit, signedAt, terminatedOn } = contract

  return (
    <Card padding="rows">
      <View className="flex-row flex-wrap items-center justify-between gap-2 border-b border-line py-3">
        <Text variant="heading" className="shrink">
          {building.name} {unit.number}
        </Text>
        <StatusBadge label={t(`common:contractStatuses.${status}`)} tone={TONES[status]} />
      </View>
      <DetailRow label={t('terms.rent')} value={formatMoney(contract.rentCents)} />
      <DetailRow label={t('terms.deposit')} value={formatMoney(contract.depositCents)} />
      <DetailRow label={t('terms.start')} value={format.day(contract.startDate)} />
      <DetailRow label={t('terms.end')} value={format.day(contract.endDate)} />
      <DetailRow label={t('terms.cycle')} value={t(`common:cycles.${contract.cycle}`)} />
      {status === 'issued' && (
        <DetailRow
          label={t('terms.firstBills')}
          value={<Money cents={dueAtSigningCents(contract)} variant="label" tone="accent" />}
        />
      )}
      {signedAt && <DetailRow label={t('terms.signedAt')} value={format.dateTime(signedAt)} />}
      {terminatedOn && (
        <DetailRow label={t('terms.terminatedOn')} value={format.day(terminatedOn)} />
      )}
    </Card>
  )
}
