import type { UnitFacets } from '@qiju/core/api/units'
import { type ReactElement, type ReactNode, useEffect, useState } from 'react'
import { useTranslation } from 'react-i18next'
import { View } from 'react-native'

import { Button } from '@/components/common/Button'
import { Callout } from '@/components/common/Callout'
import { Sheet } from '@/components/common/Sheet'
import { useFacets } from '@/hooks/units'
import { applyFilters, type Filters, useUnitSearch } from '@/lib/unitSearch'

const SETTLE_MS = 150

export interface DraftProps {
  draft: Filters
  facets: UnitFacets | undefined
  /** The first counts are on their way. */
  loading: boolean
  change: (change: Filters) => void
}

interface DraftSheetProps {
  title: string
  /** What Reset leaves of the applied filters. */
  reset: (applied: Filters) => Filters
  onClose: () => void
  /** While the sheet shows an inner page, closing does this instead. */
  onBack?: () => void
  children: (props: DraftProps) => ReactNode
}

/** Edits a copy of the filters, with live counts. Mount it to open it: closing drops the copy. */
export function DraftSheet({
  title,
  reset,
  onClose,
  onBack,
  children
}: DraftSheetProps): ReactElement {
  const { t } = useTranslation(['units', 'common'])
  const applied = useUnitSearch((search) => search.filters)
  const [draft, setDraft] = useState(applied)
  // A slider passes many values on its way; only where it rests is counted.
  const [settled, setSettled] = useState(draft)
  useEffect(() => {
    const timer = setTimeout(() => setSettled(draft), SETTLE_MS)
    return () => clearTimeout(timer)
  }, [draft])

  const counts = useFacets(settled)
  const failed = counts.isError || counts.isPaused
  const total = failed ? undefined : counts.data?.total
  const counted = total === 0 ? t('filters.showNone') : t('filters.show', { count: total ?? 0 })

  const footer = (
    <View className="flex-row items-center gap-3">
      <Button
        variant="secondary"
        label={t('filters.reset')}
        onPress={() => {
          const cleared = reset(applied)
          setDraft(cleared)
          applyFilters(cleared)
        }}
      />
      <Button
        className="flex-1"
        label={total === undefined ? t('filters.apply') : counted}
        onPress={() => {
          applyFilters(draft)
          onClose()
        }}
      />
    </View>
  )
  return (
    <Sheet visible title={title} onClose={onBack ?? onClose} footer={footer}>
      {failed && <Callout tone="warning" message={t('filters.countsFailed')} />}
      {counts.isError && (
        <Button
          size="small"
          variant="secondary"
          label={t('common:actions.retry')}
          onPress={counts.refetch}
        />
      )}
      {children({
        draft,
        facets: counts.data,
        loading: counts.isLoading,
        change: (change) => setDraft((current) => ({ ...current, ...change }))
      })}
    </Sheet>
  )
}
