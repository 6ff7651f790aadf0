import { MAX_NAME_LENGTH } from '@qiju/core/account'
import { type ReactElement, useState } from 'react'
import { useTranslation } from 'react-i18next'

import { Button } from '@/components/common/Button'
import { Sheet } from '@/components/common/Sheet'
import { TextField } from '@/components/common/TextField'
import { useUpdateProfile } from '@/hooks/me'

interface NameSheetProps {
  name: string
  onClose: () => void
}

export function NameSheet({ name, onClose }: NameSheetProps): ReactElement {
  const { t } = useTranslation(['profile', 'common'])
  const [typed, setTyped] = useState(name)
  const [submitted, setSubmitted] = useState(false)
  const update = useUpdateProfile()

  function save(): void {
    setSubmitted(true)
    if (typed.trim()) update.mutate({ name: typed }, { onSuccess: onClose })
  }

  return (
    <Sheet
      visible
      title={t('nameTitle')}
      onClose={onClose}
      footer={
        <Button label={t('common:actions.save')} writes loading={update.isPending} onPress={save} />
      }>
      <TextField
        label={t('name')}
        icon="person-outline"
        autoComplete="name"
        maxLength={MAX_NAME_LENGTH}
        value={typed}
        onChangeText={setTyped}
        onSubmitEditing={save}
        error={submitted && !typed.trim() ? t('nameMissing') : null}
      />
    </Sheet>
  )
}
