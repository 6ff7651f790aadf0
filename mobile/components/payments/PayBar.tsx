import type { Channel } from '@qiju/core/model'
import { formatMoney } from '@qiju/core/money'
import type { ReactElement } from 'react'
import { useTranslation } from 'react-i18next'
import { Linking } from 'react-native'

import { Button } from '@/components/common/Button'
import { Callout } from '@/components/common/Callout'
import { Text } from '@/components/common/Text'
import { isAbandoned, type Progress } from '@/hooks/paymentProgress'
import { usePaying } from '@/hooks/payments'
import { useServerInfo } from '@/hooks/serverInfo'
import { errorMessage } from '@/lib/errors'
import { canPayHere } from '@/lib/wallets'
import { isPayable } from '@/lib/wallets/stage'
import { useTrips } from '@/lib/wallets/trips'
import { WalletUnavailable } from '@/lib/wallets/wallet'

import { ChannelPicker } from './ChannelPicker'

/** Whether the payer can start an order, or go back to the open one. */
export function offersPaying({ stage, trip }: Progress): boolean {
  if (stage === 'confirming') return trip?.outcome !== 'paid'
  return stage === 'inWallet' || stage === 'pending' || isPayable(stage)
}

function Problem({ error, channel }: { error: Error; channel: Channel }): ReactElement {
  const { t } = useTranslation('payments')
  const obstacles = {
    not_installed: t(`obstacles.not_installed.${channel}`),
    unsupported: t('obstacles.unsupported', { wallet: t(`channels.${channel}`) })
  }
  const message =
    error instanceof WalletUnavailable ? obstacles[error.obstacle] : errorMessage(error, 'payments')
  return <Callout tone="danger" message={message} />
}

function SendToPhone({ billId }: { billId: string }): ReactElement {
  const { t } = useTranslation('payments')
  return (
    <>
      <Callout tone="info" icon="phone-portrait-outline" message={t('inPhoneApp')} />
      <Button label={t('openPhoneApp')} onPress={() => Linking.openURL(`qiju://bills/${billId}`)} />
    </>
  )
}

/** The wallets and Pay, or Resume while an order is open: never both. */
export function PayBar({ progress }: { progress: Progress }): ReactElement {
  const { t } = useTranslation('payments')
  const { bill, stage, payment } = progress
  const info = useServerInfo()
  const channel = useTrips((trips) => trips.channel)
  const { open, isOpening, error, clearError } = usePaying(bill.id)

  if (info && !canPayHere(info.mode)) return <SendToPhone billId={bill.id} />
  if (payment && !isPayable(stage)) {
    return (
      <>
        {error ? (
          <Problem error={error} channel={payment.channel} />
        ) : (
          <Text variant="caption" tone="muted" className="text-center">
            {t(isAbandoned(progress) ? 'switchHint' : 'resumeHint')}
          </Text>
        )}
        <Button
          writes
          label={t('resume')}
          variant={isAbandoned(progress) ? 'primary' : 'secondary'}
          loading={isOpening}
          onPress={() => open(payment)}
        />
      </>
    )
  }
  const choose = (next: Channel): void => {
    useTrips.setState({ channel: next })
    clearError()
  }
  return (
    <>
      {error && <Problem error={error} channel={channel} />}
      <ChannelPicker value={channel} onChange={choose} disabled={isOpening} />
      <Button
        writes
        label={t('pay', { amount: formatMoney(bill.amountCents) })}
        loading={isOpening}
        onPress={() => open({ channel })}
      />
    </>
  )
}
