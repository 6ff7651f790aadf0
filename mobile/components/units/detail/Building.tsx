import type { UnitDetail } from '@qiju/core/api/units'
import type { ReactElement } from 'react'
import { useTranslation } from 'react-i18next'

import { Card } from '@/components/common/Card'
import { ListRow } from '@/components/common/ListRow'
import { Section } from '@/components/common/Section'
import { dial } from '@/lib/dial'

import { dotted } from '../words'

export function Building({ building }: Pick<UnitDetail, 'building'>): ReactElement {
  const { t } = useTranslation('units')
  const { name, city, district, address, metroStation, contactPhone } = building
  return (
    <Section title={t('detail.building')}>
      <Card padding="rows">
        <ListRow icon="business-outline" title={name} subtitle={dotted(city, district)} />
        {address ? (
          <ListRow divider icon="location-outline" title={address} subtitle={t('detail.address')} />
        ) : null}
        {metroStation ? (
          <ListRow
            divider
            icon="subway-outline"
            title={metroStation}
            subtitle={t('detail.metro')}
          />
        ) : null}
        {contactPhone ? (
          <ListRow
            divider
            icon="call-outline"
            title={contactPhone}
            subtitle={t('detail.phone')}
            onPress={() => dial(contactPhone)}
          />
        ) : null}
      </Card>
    </Section>
  )
}
