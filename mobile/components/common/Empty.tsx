import type { ReactElement } from 'react'
import { View } from 'react-native'

import { Button } from './Button'
import type { IconName } from './Icon'
import { IconDisc, type StatusTone } from './IconDisc'
import { Text } from './Text'

interface EmptyProps {
  icon: IconName
  title: string
  message?: string
  tone?: StatusTone
  /** Where the screen has no header, the title is its heading. */
  isHeading?: boolean
  action?: { label: string; onPress: () => void; loading?: boolean }
}

export function Empty({ icon, title, message, tone, isHeading, action }: EmptyProps): ReactElement {
  return (
    <View className="grow items-center justify-center gap-2 px-5 py-10">
      <IconDisc icon={icon} tone={tone} size={72} />
      <Text variant="heading" role={isHeading ? 'heading' : undefined} className="pt-3 text-center">
        {title}
      </Text>
      {Boolean(message) && (
        <Text variant="small" tone="muted" className="text-center">
          {message}
        </Text>
      )}
      {action && <Button size="small" className="min-w-36 pt-3" {...action} />}
    </View>
  )
}
