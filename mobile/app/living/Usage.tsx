import { METER_KINDS, type MeterKind } from '@qiju/core/model'
import { METER_UNITS } from '@qiju/core/usage'
import { type ReactElement, useState } from 'react'
import { useTranslation } from 'react-i18next'

import { QueryView } from '@/components/common/QueryView'
import { Screen } from '@/components/common/Screen'
import { SegmentedTabs } from '@/components/common/SegmentedTabs'
import { NotMovedIn } from '@/components/home/NotMovedIn'
import { MeterPanel } from '@/components/usage/MeterPanel'
import { useUsage } from '@/hooks/usage'
import { hasCode } from '@/lib/errors'

export default function Usage(): ReactElement {
  const { t } = useTranslation('usage')
  const query = useUsage()
  const [kind, setKind] = useState<MeterKind>('electricity')
  const tabs = METER_KINDS.map((value) => ({ value, label: t(`kinds.${value}`) }))

  return (
    <Screen title={t('title')} onRefresh={query.refetch}>
      {hasCode(query.error, 'no_active_lease') ? (
        <NotMovedIn />
      ) : (
        <>
          <SegmentedTabs tabs={tabs} value={kind} onChange={setKind} />
          <QueryView query={query}>
            {(usage) => <MeterPanel usage={usage[kind]} unit={METER_UNITS[kind]} />}
          </QueryView>
        </>
      )}
    </Screen>
  )
}
