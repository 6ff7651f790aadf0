import type { BillDetail } from '@qiju/core/api/bills'
import type { RentBasis, UsageBasis } from '@qiju/core/bills'
import { formatMoney, prorate } from '@qiju/core/money'
import { METER_UNITS } from '@qiju/core/usage'
import type { ReactElement } from 'react'
import { useTranslation } from 'react-i18next'
import { View } from 'react-native'

import { Callout } from '@/components/common/Callout'
import { Card } from '@/components/common/Card'
import { DetailRow } from '@/components/common/DetailRow'
import { Money } from '@/components/common/Money'
import { Section } from '@/components/common/Section'
import { useFormat } from '@/lib/format'

function RentLines({ basis }: { basis: RentBasis }): ReactElement {
  const { t } = useTranslation('bills')
  const { monthlyRentCents: rent, fullMonths, partMonth, billedBeforeCents } = basis
  return (
    <>
      <DetailRow label={t('basis.monthlyRent')} value={formatMoney(rent)} />
      {fullMonths > 0 && (
        <DetailRow
          label={t('basis.fullMonths', { count: fullMonths })}
          value={formatMoney(rent * fullMonths)}
        />
      )}
      {partMonth && (
        <DetailRow
          label={t('basis.partMonth', partMonth)}
          value={formatMoney(prorate(rent, partMonth.days, partMonth.daysInMonth))}
        />
      )}
      {billedBeforeCents > 0 && (
        <DetailRow label={t('basis.billedBefore')} value={formatMoney(-billedBeforeCents)} />
      )}
    </>
  )
}

function UsageLines({ basis, unit }: { basis: UsageBasis; unit: string }): ReactElement {
  const { t } = useTranslation('bills')
  const { shortDay } = useFormat()
  return (
    <>
      {(['firstReading', 'lastReading'] as const).map((name) => (
        <DetailRow
          key={name}
          label={t(`basis.${name}`, { day: shortDay(basis[name].readAt) })}
          value={`${basis[name].value} ${unit}`}
        />
      ))}
      <DetailRow label={t('basis.used')} value={`${basis.used} ${unit}`} />
      <DetailRow
        label={t('basis.price')}
        value={`${formatMoney(basis.pricePerUnitCents)}/${unit}`}
      />
    </>
  )
}

/** How the amount came about. */
export function Breakdown({ bill }: { bill: BillDetail }): ReactElement {
  const { t } = useTranslation('bills')
  const { basis, type } = bill
  if (!basis) return <Callout message={t(type === 'deposit' ? 'basis.deposit' : 'basis.entered')} />
  return (
    <Section title={t('basis.title')}>
      <Card padding="rows">
        {basis.kind === 'rent' ? (
          <RentLines basis={basis} />
        ) : (
          <UsageLines basis={basis} unit={METER_UNITS[type === 'water' ? type : 'electricity']} />
        )}
        <View className="mt-1 border-t border-line pt-1">
          <DetailRow label={t('basis.total')} value={<Money cents={bill.amountCents} />} />
        </View>
      </Card>
      {basis.kind === 'usage' && basis.meterReplaced && (
        <Callout message={t('basis.meterReplaced')} />
      )}
    </Section>
  )
}
