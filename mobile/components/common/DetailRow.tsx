import type { ReactElement, ReactNode } from 'react'
import { View } from 'react-native'

import { Text } from './Text'

interface DetailRowProps {
  label: string
  /** Text, or an element such as Money or StatusBadge. */
  value: ReactNode
}

export function DetailRow({ label, value }: DetailRowProps): ReactElement {
  return (
    <View className="flex-row items-center justify-between gap-4 py-2.5">
      <Text
        variant="small"
        tone="muted"
        className={`max-w-[55%] ${typeof value === 'object' ? 'shrink' : 'shrink-0'}`}>
        {label}
      </Text>
      {typeof value === 'object' ? (
        value
      ) : (
        <Text variant="label" className="flex-1 text-right">
          {value}
        </Text>
      )}
    </View>
  )
}
