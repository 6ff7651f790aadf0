import { type ReactElement, useCallback, useState } from 'react'
import { View } from 'react-native'

import { useSystemBack } from '@/hooks/systemBack'
import { useUnitResults } from '@/hooks/unitResults'
import { useUnitSearch } from '@/lib/unitSearch'

import { BrowseBar } from './browse/BrowseBar'
import { CardList } from './browse/CardList'
import { Feed } from './browse/Feed'
import { FilterPanel } from './filters/FilterPanel'
import { PlacePanel } from './filters/PlacePanel'
import { SortPanel } from './filters/Sorting'

const PANELS = { filters: FilterPanel, place: PlacePanel, sort: SortPanel }

interface UnitBrowserProps {
  /** Above the list, with no margins of its own. */
  header?: (openFilters: () => void) => ReactElement
}

/** Fills the screen, safe areas included. */
export function UnitBrowser({ header }: UnitBrowserProps): ReactElement {
  const results = useUnitResults(useUnitSearch())
  const [wantsFeed, setWantsFeed] = useState(false)
  const [panel, setPanel] = useState<keyof typeof PANELS | null>(null)
  const Panel = panel && PANELS[panel]
  // With nothing to show, the list says why.
  const hasFeed = results.units.length > 0 || results.query.isLoading
  const showsFeed = wantsFeed && hasFeed
  const leaveFeed = useCallback(() => setWantsFeed(false), [])
  useSystemBack(showsFeed, leaveFeed)

  return (
    <View className="flex-1 bg-page">
      <BrowseBar
        onPhoto={showsFeed}
        onOpen={setPanel}
        onSwitchView={hasFeed ? () => setWantsFeed(!showsFeed) : undefined}
        onSearch={leaveFeed}
      />
      {showsFeed ? (
        <Feed results={results} />
      ) : (
        <CardList
          results={results}
          header={header?.(() => setPanel('filters'))}
          onSort={() => setPanel('sort')}
        />
      )}
      {Panel && <Panel onClose={() => setPanel(null)} />}
    </View>
  )
}
