import type { ReactElement } from 'react'
import { useTranslation } from 'react-i18next'

import { BillFacts } from '@/components/bills/BillFacts'
import { BillHeading } from '@/components/bills/BillHeading'
import { BillPage, type BillViewProps } from '@/components/bills/BillPage'
import { Breakdown } from '@/components/bills/Breakdown'
import { ReceiptButton } from '@/components/bills/ReceiptButton'
import { Callout } from '@/components/common/Callout'
import { Screen } from '@/components/common/Screen'
import { Attempts } from '@/components/payments/Attempts'
import { offersPaying, PayBar } from '@/components/payments/PayBar'
import { ProgressPanel } from '@/components/payments/ProgressPanel'
import { usePaymentProgress } from '@/hooks/paymentProgress'

import type { ScreenProps } from '../routes'

function Detail({ bill, onRefresh }: BillViewProps): ReactElement {
  const { t } = useTranslation('bills')
  const progress = usePaymentProgress(bill)
  const footer =
    bill.status === 'paid' ? (
      <ReceiptButton bill={bill} />
    ) : (
      offersPaying(progress) && <PayBar progress={progress} />
    )
  return (
    <Screen title={t('detailTitle')} footer={footer} onRefresh={onRefresh}>
      <BillHeading bill={bill} />
      {bill.status === 'paying' && <ProgressPanel progress={progress} />}
      {bill.status === 'void' && <Callout message={t('voided')} />}
      <BillFacts bill={bill} />
      {bill.status !== 'void' && <Breakdown bill={bill} />}
      <Attempts attempts={bill.attempts} />
    </Screen>
  )
}

export default function BillDetail({ route }: ScreenProps<'BillDetail'>): ReactElement {
  const { t } = useTranslation('bills')
  return <BillPage billId={route.params.billId} title={t('detailTitle')} View={Detail} />
}
