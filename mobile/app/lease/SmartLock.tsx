import { addMs } from '@qiju/core/calendar'
import { type ReactElement, useState } from 'react'
import { useTranslation } from 'react-i18next'

import { Button } from '@/components/common/Button'
import { Callout } from '@/components/common/Callout'
import { Card } from '@/components/common/Card'
import { ConfirmSheet } from '@/components/common/ConfirmSheet'
import { DetailRow } from '@/components/common/DetailRow'
import { QueryView } from '@/components/common/QueryView'
import { Screen } from '@/components/common/Screen'
import { NotMovedIn } from '@/components/home/NotMovedIn'
import { PasscodeCard } from '@/components/lock/PasscodeCard'
import { SmsProofSheet } from '@/components/lock/SmsProofSheet'
import { usePasscodeFlow, usePasscodeInfo } from '@/hooks/lock'
import { errorMessage } from '@/lib/errors'
import { useFormat } from '@/lib/format'

export default function SmartLock(): ReactElement {
  const { t } = useTranslation('access')
  const format = useFormat()
  const query = usePasscodeInfo()
  const flow = usePasscodeFlow()
  const [asking, setAsking] = useState(false)
  const moment = (instant: Date): string => `${format.day(instant)} ${format.time(instant)}`

  const renew = query.data && (
    <Button
      label={t('lock.renew')}
      variant="secondary"
      icon="refresh-outline"
      writes
      disabled={flow.busyWith !== null}
      onPress={() => setAsking(true)}
    />
  )

  return (
    <Screen title={t('lock.title')} footer={renew} onRefresh={query.refetch}>
      <QueryView query={query}>
        {(info) =>
          info ? (
            <>
              <PasscodeCard flow={flow} />
              {flow.error && !flow.needsSms && (
                <Callout tone="danger" message={errorMessage(flow.error, 'access')} />
              )}
              {info.oldCodeMayWork && <Callout tone="warning" message={t('lock.oldCode')} />}
              <Card padding="rows">
                <DetailRow label={t('lock.validFrom')} value={moment(new Date(info.validFrom))} />
                {/* 23:59 on the last day reads better than midnight on the day after. */}
                <DetailRow
                  label={t('lock.validTo')}
                  value={moment(addMs(new Date(info.validTo), -1))}
                />
              </Card>
              <Callout icon="shield-checkmark-outline" message={t('lock.privacy')} />
            </>
          ) : (
            <NotMovedIn />
          )
        }
      </QueryView>
      <ConfirmSheet
        visible={asking}
        title={t('lock.renewTitle')}
        message={t('lock.renewMessage')}
        confirmLabel={t('lock.renewConfirm')}
        writes
        onClose={() => setAsking(false)}
        onConfirm={() => {
          setAsking(false)
          flow.start('renew')
        }}
      />
      {flow.needsSms && <SmsProofSheet flow={flow} />}
    </Screen>
  )
}
