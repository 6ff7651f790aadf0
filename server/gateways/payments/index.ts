import type { Channel } from '@qiju/core/model'

import { createAlipayProvider } from '../alipay/provider'
import { createWechatProvider } from '../wechat/provider'
import type { PaymentProviders } from './provider'
import type { PaymentSettings, ProviderOptions } from './settings'

export type { PaymentSettings } from './settings'

/** Throws at once over an unusable key. The SDKs load on first use. */
export function createProviders(
  settings: PaymentSettings,
  { publicUrl, now }: { publicUrl: string; now: () => Date }
): PaymentProviders {
  const optionsFor = (channel: Channel): ProviderOptions => ({
    notifyUrl: `${publicUrl.replace(/\/+$/, '')}/payments/${channel}/notify`,
    now
  })
  return {
    wechat: createWechatProvider(settings.wechat, optionsFor('wechat')),
    alipay: createAlipayProvider(settings.alipay, optionsFor('alipay'))
  }
}
