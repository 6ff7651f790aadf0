import type { ReactElement } from 'react'
import { useTranslation } from 'react-i18next'

import { Empty } from '@/components/common/Empty'
import { QueryView } from '@/components/common/QueryView'
import { Screen } from '@/components/common/Screen'
import { Spinner } from '@/components/common/Skeleton'
import { GoneHome } from '@/components/units/detail/GoneHome'
import { Gallery } from '@/components/units/photos/Gallery'
import { slidesOf } from '@/components/units/photos/slides'
import { isMissing, useUnit } from '@/hooks/units'

import type { ScreenProps } from '../routes'

export default function UnitGallery({ route }: ScreenProps<'UnitGallery'>): ReactElement {
  const { t } = useTranslation('units')
  const { unitId, index = 0 } = route.params
  const query = useUnit(unitId)
  if (isMissing(query.error)) return <GoneHome />
  if (query.data?.status === 'gone') return <GoneHome unit={query.data} />
  if (query.data && slidesOf(query.data).length > 0) {
    return <Gallery unit={query.data} startAt={index} />
  }
  return (
    <Screen title={t('photos.title')}>
      <QueryView query={query} skeleton={<Spinner />}>
        {() => <Empty icon="home-outline" title={t('photos.none')} />}
      </QueryView>
    </Screen>
  )
}
