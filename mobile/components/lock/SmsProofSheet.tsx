import { parseSmsCode } from '@qiju/core/phone'
import { type ReactElement, useState } from 'react'
import { useTranslation } from 'react-i18next'

import { ConfirmSheet } from '@/components/common/ConfirmSheet'
import { SmsCodeField } from '@/components/common/SmsCodeField'
import type { PasscodeFlow } from '@/hooks/lock'
import { errorMessage } from '@/lib/errors'
import { useUser } from '@/lib/session'

export function SmsProofSheet({ flow }: { flow: PasscodeFlow }): ReactElement {
  const { t } = useTranslation(['access', 'common'])
  const phone = useUser()?.phone
  const [typed, setTyped] = useState('')
  const [submitted, setSubmitted] = useState(false)
  const code = parseSmsCode(typed)
  const refusal = flow.error && errorMessage(flow.error, 'access')

  function submit(): void {
    setSubmitted(true)
    if (code && !flow.busyWith) flow.sendSms(code)
  }

  return (
    <ConfirmSheet
      visible
      title={t('lock.smsTitle')}
      message={t('lock.smsMessage', { phone })}
      confirmLabel={t('common:actions.confirm')}
      writes
      loading={flow.busyWith !== null}
      onConfirm={submit}
      onClose={flow.close}>
      <SmsCodeField
        purpose="lock"
        value={typed}
        onChangeText={(text) => {
          setTyped(text)
          setSubmitted(false)
        }}
        error={submitted ? (code ? refusal : t('common:smsCode.invalid')) : null}
        onSent={() => setSubmitted(false)}
        onSubmit={submit}
      />
    </ConfirmSheet>
  )
}
