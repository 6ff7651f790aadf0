import type { ReactElement } from 'react'
import { useTranslation } from 'react-i18next'
import { View } from 'react-native'

import { QueryView } from '@/components/common/QueryView'
import { Screen } from '@/components/common/Screen'
import { Text } from '@/components/common/Text'
import type { UnitResults } from '@/hooks/unitResults'

import { AppliedChips } from '../filters/AppliedChips'
import { SortButton } from '../filters/Sorting'
import { useColumnWidth } from '../measure'
import { MoreHomes } from './MoreHomes'
import { NoResults, SeenHomes } from './NoResults'
import { ResultList } from './ResultList'
import { cardHeight, CardSkeleton, UnitCard } from './UnitCard'

interface CardListProps {
  results: UnitResults
  header?: ReactElement
  onSort: () => void
}

export function CardList({ results, header, onSort }: CardListProps): ReactElement {
  const { t } = useTranslation('units')
  const column = useColumnWidth()
  const { query, units, place, total, totalIsCapped } = results
  const hasUnits = units.length > 0

  const top = (
    <View className="gap-1 px-5 pt-1">
      {header && <View className="pb-1">{header}</View>}
      <AppliedChips />
      {(hasUnits || query.isLoading) && (
        <View className="flex-row items-center justify-between gap-3 pb-1">
          <Text variant="heading" role="heading" aria-live="polite">
            {hasUnits
              ? t(totalIsCapped ? 'browse.totalCapped' : 'browse.total', { count: total })
              : t('browse.results')}
          </Text>
          <SortButton onPress={onSort} />
        </View>
      )}
    </View>
  )

  if (hasUnits) {
    return (
      <ResultList
        key={place.listKey}
        results={results}
        rowHeight={cardHeight(column)}
        renderUnit={(unit, index) => (
          <UnitCard unit={unit} column={column} row={index} place={place} />
        )}
        header={top}
        footer={<MoreHomes results={results} />}
      />
    )
  }
  return (
    <Screen bleed padded={false} onRefresh={query.refetch}>
      {top}
      <QueryView
        query={query}
        skeleton={[0, 1].map((card) => (
          <CardSkeleton key={card} column={column} />
        ))}>
        {() => <NoResults />}
      </QueryView>
      {!query.data && !query.isLoading && <SeenHomes />}
    </Screen>
  )
}
