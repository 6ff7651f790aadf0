import wholeSet from '@expo/vector-icons/build/vendor/react-native-vector-icons/Fonts/Ionicons.ttf'
import glyphs from '@expo/vector-icons/build/vendor/react-native-vector-icons/glyphmaps/Ionicons.json'
import type { ReactElement } from 'react'

// The web build adds IconsInUse to the page. A browser fetches the whole set only for a glyph that
// is not in there, so none can be missing.
document.fonts.add(new FontFace('Ionicons', `url("${wholeSet}")`, { display: 'block' }))

interface GlyphProps {
  name: keyof typeof glyphs
  size: number
  color: string
}

export function Glyph({ name, size, color }: GlyphProps): ReactElement {
  return (
    <span style={{ font: `${size}px/1 IconsInUse, Ionicons`, color, userSelect: 'none' }}>
      {String.fromCodePoint(glyphs[name])}
    </span>
  )
}
