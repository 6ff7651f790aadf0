import type { Channel } from '@qiju/core/model'
import type { ReactElement } from 'react'

import { Icon } from '@/components/common/Icon'

const LOGOS = { wechat: 'logo-wechat', alipay: 'logo-alipay' } as const

export function WalletLogo({ channel, size }: { channel: Channel; size?: number }): ReactElement {
  return <Icon name={LOGOS[channel]} tone={channel} size={size} />
}
