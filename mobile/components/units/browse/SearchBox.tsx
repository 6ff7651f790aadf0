import { MAX_SEARCH_TEXT } from '@qiju/core/search'
import { type ReactElement, useEffect, useState } from 'react'
import { useTranslation } from 'react-i18next'
import { TextInput, View } from 'react-native'

import { Icon } from '@/components/common/Icon'
import { IconButton } from '@/components/common/IconButton'
import { changeFilters, useUnitSearch } from '@/lib/unitSearch'

const TYPING_PAUSE_MS = 400

export function SearchBox({ onFocus }: { onFocus: () => void }): ReactElement {
  const { t } = useTranslation('units')
  const applied = useUnitSearch((search) => search.filters.q ?? '')
  const [typed, setTyped] = useState<string | null>(null)
  const [lastApplied, setLastApplied] = useState(applied)
  // A chip or Reset can change the words from outside.
  if (applied !== lastApplied) {
    setLastApplied(applied)
    if (applied !== typed?.trim()) setTyped(null)
  }
  const text = typed ?? applied
  const words = text.trim()
  useEffect(() => {
    if (words === applied) return
    const pause = setTimeout(() => changeFilters({ q: words }), words ? TYPING_PAUSE_MS : 0)
    return () => clearTimeout(pause)
  }, [words, applied])

  return (
    <View className="min-h-12 flex-1 flex-row items-center gap-2 rounded-2xl border border-transparent bg-fill pl-3.5 web:focus-within:border-ink">
      <Icon name="search" size={18} tone="muted" />
      <TextInput
        role="searchbox"
        aria-label={t('browse.search')}
        placeholder={t('browse.search')}
        value={text}
        onChangeText={setTyped}
        onFocus={onFocus}
        onSubmitEditing={() => changeFilters({ q: words })}
        maxLength={MAX_SEARCH_TEXT}
        maxFontSizeMultiplier={1.5}
        enterKeyHint="search"
        autoCorrect={false}
        autoCapitalize="none"
        className="min-h-11 min-w-0 flex-1 font-sans text-[16px] text-ink placeholder:text-muted web:text-ellipsis web:outline-none web:placeholder-shown:text-muted"
      />
      {text !== '' && (
        <IconButton
          icon="close-circle"
          tone="muted"
          label={t('browse.clearSearch')}
          onPress={() => setTyped('')}
        />
      )}
    </View>
  )
}
