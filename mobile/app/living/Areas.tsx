import type { ReactElement } from 'react'
import { useTranslation } from 'react-i18next'

import type { ScreenProps } from '@/app/routes'
import { MyBookings } from '@/components/areas/MyBookings'
import { Card } from '@/components/common/Card'
import { Empty } from '@/components/common/Empty'
import { ListRow } from '@/components/common/ListRow'
import { QueryView } from '@/components/common/QueryView'
import { Screen } from '@/components/common/Screen'
import { useAreas } from '@/hooks/areas'
import { refreshAll } from '@/lib/queryClient'

export default function Areas({ navigation }: ScreenProps<'Areas'>): ReactElement {
  const { t } = useTranslation('areas')
  const query = useAreas()
  return (
    <Screen title={t('title')} onRefresh={refreshAll}>
      <QueryView query={query}>
        {(areas) =>
          areas.length === 0 ? (
            <Empty icon="barbell-outline" title={t('empty')} message={t('emptyHint')} />
          ) : (
            <>
              <Card padding="rows">
                {areas.map(({ id, name, openFrom, openTo, capacity }, index) => (
                  <ListRow
                    key={id}
                    divider={index > 0}
                    icon="time-outline"
                    title={name}
                    subtitle={t('hours', { openFrom, openTo, count: capacity })}
                    onPress={() => navigation.navigate('BookArea', { areaId: id })}
                  />
                ))}
              </Card>
              <MyBookings />
            </>
          )
        }
      </QueryView>
    </Screen>
  )
}
