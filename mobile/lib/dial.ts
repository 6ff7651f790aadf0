import { Linking } from 'react-native'

import { i18n } from './i18n'
import { toast } from './toast'

/** Opens the dialler with a number as it is printed, or shows it on a device that has none. */
export function dial(phone: string): void {
  Linking.openURL(`tel:${phone.replace(/[^\d+,]/g, '')}`).catch(() =>
    toast.info(i18n.t('cannotCall', { phone }))
  )
}
