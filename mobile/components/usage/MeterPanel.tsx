import type { MeterUsage } from '@qiju/core/api/usage'
import { formatMoney } from '@qiju/core/money'
import type { ReactElement } from 'react'
import { useTranslation } from 'react-i18next'
import { View } from 'react-native'

import { Callout } from '@/components/common/Callout'
import { Card } from '@/components/common/Card'
import { DetailRow } from '@/components/common/DetailRow'
import { Empty } from '@/components/common/Empty'
import { Money } from '@/components/common/Money'
import { Section } from '@/components/common/Section'
import { Text } from '@/components/common/Text'
import { useFormat } from '@/lib/format'

import { UsageChart } from './UsageChart'

interface MeterPanelProps {
  usage: MeterUsage
  unit: string
}

export function MeterPanel({ usage, unit }: MeterPanelProps): ReactElement {
  const { t } = useTranslation('usage')
  const format = useFormat()
  const { current, month } = usage
  if (!current) {
    return (
      <Empty icon="speedometer-outline" title={t('empty.title')} message={t('empty.message')} />
    )
  }
  const time = format.dateTime(current.readAt)
  const price = month.pricePerUnitCents

  return (
    <>
      {usage.offline && (
        <Callout
          tone="warning"
          icon="cloud-offline-outline"
          message={`${t('lastReadingAt', { time })}\n${t('offlineNote')}`}
        />
      )}
      <Card variant="filled" className="flex-row flex-wrap justify-between gap-x-4 gap-y-3">
        <View className="gap-1">
          <Text variant="small" tone="muted">
            {t('thisMonth')}
          </Text>
          <Text variant="title">{`${month.used} ${unit}`}</Text>
        </View>
        {month.costCents !== null && (
          <View className="gap-1">
            <Text variant="small" tone="muted">
              {t('cost')}
            </Text>
            <Money variant="title" tone="accent" cents={month.costCents} />
          </View>
        )}
      </Card>
      <Section title={t('lastDays')}>
        <UsageChart days={usage.days} unit={unit} />
      </Section>
      <Card padding="rows">
        <DetailRow label={t('currentReading')} value={`${current.value} ${unit}`} />
        <DetailRow label={t('readAt')} value={time} />
        <DetailRow
          label={t('price')}
          value={price === null ? t('noPrice') : `${formatMoney(price)}/${unit}`}
        />
      </Card>
      <Text variant="caption" tone="muted">
        {t('billingNote')}
      </Text>
    </>
  )
}
