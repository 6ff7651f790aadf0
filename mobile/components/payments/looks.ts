import { useTranslation } from 'react-i18next'

import type { IconName } from '@/components/common/Icon'
import type { StatusTone } from '@/components/common/IconDisc'
import type { Progress } from '@/hooks/paymentProgress'
import type { Stage } from '@/lib/wallets/stage'

interface Look {
  icon: IconName
  tone: StatusTone
}

const STAGE_LOOKS: Record<Exclude<Stage, 'payable'>, Look> = {
  inWallet: { icon: 'open-outline', tone: 'neutral' },
  confirming: { icon: 'sync-outline', tone: 'neutral' },
  pending: { icon: 'time-outline', tone: 'warning' },
  held: { icon: 'shield-checkmark', tone: 'info' },
  refunding: { icon: 'arrow-undo-outline', tone: 'info' },
  closing: { icon: 'hourglass-outline', tone: 'neutral' },
  refused: { icon: 'close', tone: 'neutral' },
  failed: { icon: 'alert', tone: 'danger' },
  expired: { icon: 'timer-outline', tone: 'neutral' },
  refunded: { icon: 'arrow-undo-outline', tone: 'neutral' },
  paid: { icon: 'checkmark', tone: 'success' },
  void: { icon: 'ban-outline', tone: 'neutral' }
}

interface StageLook extends Look {
  title: string
  message: string
}

/** What to tell the payer. Null before any payment. */
export function useStageLook({ stage, payment, trip }: Progress): StageLook | null {
  const { t } = useTranslation('payments')
  if (stage === 'payable') return null
  const wallet = payment ? t(`channels.${payment.channel}`) : ''
  const text = stage === 'pending' && trip?.outcome === 'paid' ? 'unconfirmed' : stage
  return {
    ...STAGE_LOOKS[stage],
    title: t(`stages.${text}.title`, { wallet }),
    message: t(`stages.${text}.message`, { wallet })
  }
}

/** 545 → "9:05" */
export function minutesAndSeconds(seconds: number): string {
  return `${Math.floor(seconds / 60)}:${String(seconds % 60).padStart(2, '0')}`
}
