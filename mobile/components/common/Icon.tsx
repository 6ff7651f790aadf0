import type { ReactElement } from 'react'
import { View } from 'react-native'

import { type ColorName, useColors } from '@/constants/theme'

import { Glyph } from './Glyph'

export type IconName = keyof typeof Glyph.glyphMap

interface IconProps {
  name: IconName
  size?: number
  tone?: ColorName
}

/** Decoration: the control around it carries the label. */
export function Icon({ name, size = 22, tone = 'ink' }: IconProps): ReactElement {
  const color = useColors()[tone]
  return (
    <View aria-hidden className="items-center justify-center" style={{ width: size, height: size }}>
      <Glyph name={name} size={size} color={color} style={{ lineHeight: size }} />
    </View>
  )
}
