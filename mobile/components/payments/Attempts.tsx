import type { Payment, Refund } from '@qiju/core/api/payments'
import { formatMoney } from '@qiju/core/money'
import type { ReactElement } from 'react'
import { useTranslation } from 'react-i18next'
import { View } from 'react-native'

import { Card } from '@/components/common/Card'
import { Section } from '@/components/common/Section'
import { StatusBadge } from '@/components/common/StatusBadge'
import { Text } from '@/components/common/Text'
import { useFormat } from '@/lib/format'
import { endingOf } from '@/lib/wallets/stage'

import { PaymentNumber } from './PaymentNumber'
import { WalletLogo } from './WalletLogo'

const TONES = {
  open: 'warning',
  held: 'info',
  closing: 'neutral',
  succeeded: 'success',
  refused: 'neutral',
  failed: 'danger',
  expired: 'neutral',
  refunded: 'neutral',
  refunding: 'info',
  refundFailed: 'warning'
} as const

const REFUND_STATES = {
  pending: 'refunding',
  processing: 'refunding',
  succeeded: 'refunded',
  failed: 'refundFailed'
} as const

function stateOf(payment: Payment): keyof typeof TONES {
  if (payment.refund) return REFUND_STATES[payment.refund.status]
  if (payment.status === 'succeeded') return payment.settledBill ? 'succeeded' : 'refunded'
  if (payment.providerHasMoney) return 'held'
  if (payment.status !== 'created') return endingOf(payment)
  return payment.closeReason ? 'closing' : 'open'
}

function RefundNote({ refund }: { refund: Refund }): ReactElement {
  const { t } = useTranslation('payments')
  const format = useFormat()
  return (
    <Text variant="small" className="mt-1 rounded-xl bg-fill px-3 py-2">
      {t(`attempts.${REFUND_STATES[refund.status]}`, {
        reason: t(`attempts.refundReasons.${refund.reason}`),
        amount: formatMoney(refund.amountCents),
        day: refund.refundedAt ? format.shortDay(refund.refundedAt) : ''
      })}
    </Text>
  )
}

function Attempt({ payment }: { payment: Payment }): ReactElement {
  const { t } = useTranslation('payments')
  const format = useFormat()
  const state = stateOf(payment)
  return (
    <>
      <View className="flex-row flex-wrap items-center justify-between gap-x-2 gap-y-1">
        <View className="flex-row items-center gap-2">
          <WalletLogo channel={payment.channel} size={20} />
          <Text variant="label">{t(`channels.${payment.channel}`)}</Text>
        </View>
        <StatusBadge label={t(`attempts.statuses.${state}`)} tone={TONES[state]} />
      </View>
      <Text variant="small" tone="muted">
        {format.dateTime(payment.paidAt ?? payment.createdAt)}
      </Text>
      <PaymentNumber payment={payment} />
      {payment.refund && <RefundNote refund={payment.refund} />}
    </>
  )
}

/** Every try at paying a bill, newest first. */
export function Attempts({ attempts }: { attempts: Payment[] }): ReactElement | null {
  const { t } = useTranslation('payments')
  if (attempts.length === 0) return null
  return (
    <Section title={t('attempts.title')}>
      <Card padding="rows">
        {attempts.map((payment, index) => (
          <View
            key={payment.id}
            className={`gap-1 py-3 ${index > 0 ? 'border-t border-line' : ''}`}>
            <Attempt payment={payment} />
          </View>
        ))}
      </Card>
    </Section>
  )
}
