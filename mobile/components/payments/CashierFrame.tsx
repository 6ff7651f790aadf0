import type { CashierMessage } from '@qiju/core/api/orders'
import type { ReactElement } from 'react'
import { useTranslation } from 'react-i18next'
import { View } from 'react-native'
import { WebView } from 'react-native-webview'

import { Empty } from '@/components/common/Empty'
import { Spinner } from '@/components/common/Skeleton'

export interface CashierFrameProps {
  url: string
  onMessage: (message: Partial<CashierMessage> | null) => void
}

export function CashierFrame({ url, onMessage }: CashierFrameProps): ReactElement {
  const { t } = useTranslation('payments')
  return (
    <WebView
      testID="cashier"
      source={{ uri: url }}
      // The web view's own ground and loading page are white, also in dark mode.
      style={{ backgroundColor: 'transparent' }}
      startInLoadingState
      renderLoading={() => (
        <View className="absolute inset-0 justify-center bg-page">
          <Spinner />
        </View>
      )}
      renderError={() => (
        <View className="absolute inset-0 bg-page">
          <Empty icon="cloud-offline-outline" title={t('cashier.failed')} />
        </View>
      )}
      onMessage={({ nativeEvent }) => onMessage(JSON.parse(nativeEvent.data))}
    />
  )
}
