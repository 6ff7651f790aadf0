import type { ReactElement } from 'react'
import { View } from 'react-native'

import { Icon, type IconName } from './Icon'
import { Text } from './Text'
import { Touchable } from './Touchable'

interface ChipProps {
  label: string
  icon?: IconName
  /** How many results choosing it would give. */
  count?: number
  /** Dark when true. */
  selected?: boolean
  /** Without it the chip is a plain tag. */
  onPress?: () => void
  disabled?: boolean
  /** `radio` for one of several, `button` for an action. */
  role?: 'checkbox' | 'radio' | 'button'
  'aria-label'?: string
}

export function Chip({
  label,
  icon,
  count,
  selected = false,
  onPress,
  disabled,
  role = 'checkbox',
  'aria-label': spokenLabel = count === undefined ? label : `${label} ${count}`
}: ChipProps): ReactElement {
  const tone = selected ? 'on-ink' : 'ink'
  const look = `max-w-full flex-row items-center justify-center gap-1.5 rounded-3xl ${selected ? 'bg-ink' : 'bg-fill'}`
  const content = (
    <>
      {icon && <Icon name={icon} size={16} tone={tone} />}
      <Text variant="small" tone={tone} className="shrink">
        {label}
      </Text>
      {count !== undefined && (
        // A steady width, so that chips do not move under the finger as counts change.
        <Text
          variant="caption"
          tone={selected ? 'on-ink' : 'muted'}
          className="min-w-4 text-center">
          {count}
        </Text>
      )}
    </>
  )
  if (!onPress) return <View className={`${look} px-3 py-1.5`}>{content}</View>
  return (
    <Touchable
      role={role}
      aria-label={spokenLabel}
      aria-checked={role === 'button' ? undefined : selected}
      disabled={disabled}
      onPress={() => onPress()}
      className={`${look} min-h-11 min-w-11 px-4 py-1.5 ${disabled ? 'opacity-40' : 'opacity-100'}`}>
      {content}
    </Touchable>
  )
}
