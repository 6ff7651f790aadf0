import type { UnitDetail } from '@qiju/core/api/units'
import { type Cycle, CYCLES } from '@qiju/core/model'
import { formatMoney } from '@qiju/core/money'
import type { ReactElement } from 'react'
import { useTranslation } from 'react-i18next'
import { View } from 'react-native'

import { Card } from '@/components/common/Card'
import { DetailRow } from '@/components/common/DetailRow'
import { Money } from '@/components/common/Money'
import { Section } from '@/components/common/Section'
import { Text } from '@/components/common/Text'

import { useUnitWords } from '../words'

function DueAtSigning({ unit, cycle }: { unit: UnitDetail; cycle: Cycle }): ReactElement {
  const { t } = useTranslation('units')
  const { depositCents, rentCents, totalCents } = unit.cost.dueAtSigning[cycle]
  const parts = [
    [t('cost.deposit'), depositCents],
    [t(`cost.${cycle}Rent`), rentCents]
  ] as const
  return (
    <View testID={`due-${cycle}`} className="gap-0.5 py-3">
      <View className="flex-row flex-wrap items-baseline justify-between gap-x-3">
        <Text bold>{t(`cost.${cycle}`)}</Text>
        <Money cents={totalCents} variant="heading" tone="accent" />
      </View>
      {parts.map(([label, cents]) => (
        <View key={label} className="flex-row justify-between gap-3">
          <Text variant="small" tone="muted" className="shrink">
            {label}
          </Text>
          <Money cents={cents} variant="small" tone="muted" bold={false} />
        </View>
      ))}
    </View>
  )
}

/** Every figure is the server's, from the code that makes the bills. */
export function Cost({ unit }: { unit: UnitDetail }): ReactElement {
  const { t } = useTranslation('units')
  const { price } = useUnitWords()
  const { cost } = unit
  return (
    <Section title={t('cost.title')}>
      <Card padding="rows">
        <DetailRow label={t('cost.rent')} value={formatMoney(unit.rentCents)} />
        <DetailRow label={t('cost.rentPerM2')} value={price(cost.rentPerM2Cents, 'M2')} />
        <DetailRow label={t('cost.deposit')} value={formatMoney(unit.depositCents)} />
        <DetailRow label={t('cost.water')} value={price(cost.waterCents, 'M3')} />
        <DetailRow label={t('cost.electricity')} value={price(cost.electricityCents, 'Kwh')} />
      </Card>
      <Card variant="accent" padding="rows">
        <Text variant="label" tone="accent" className="pt-3">
          {t('cost.dueAtSigning')}
        </Text>
        {CYCLES.map((cycle) => (
          <DueAtSigning key={cycle} unit={unit} cycle={cycle} />
        ))}
      </Card>
      <Text variant="caption" tone="muted">
        {t('cost.note')}
      </Text>
    </Section>
  )
}
