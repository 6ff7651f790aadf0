import { type ReactElement, useState } from 'react'
import { useTranslation } from 'react-i18next'
import { View } from 'react-native'

import { Button } from '@/components/common/Button'
import { Checkbox } from '@/components/common/Checkbox'
import { Screen } from '@/components/common/Screen'
import { Sheet } from '@/components/common/Sheet'
import { Text } from '@/components/common/Text'
import { Masthead } from '@/components/signin/Masthead'
import { PrivacyText } from '@/components/signin/PrivacyText'
import { useDevice } from '@/lib/device'

/** Shown once, before the app makes any request or starts any SDK. */
export default function Consent(): ReactElement {
  const { t } = useTranslation('entry')
  const [ticked, setTicked] = useState(false)
  const [declined, setDeclined] = useState(false)
  const footer = (
    <>
      <Checkbox label={t('privacy.agree')} checked={ticked} onChange={setTicked} />
      <View className="flex-row items-center gap-1">
        <Button
          label={t('privacy.decline')}
          variant="plain"
          size="small"
          onPress={() => {
            setTicked(false)
            setDeclined(true)
          }}
        />
        <Button
          label={t('privacy.accept')}
          className="flex-1"
          disabled={!ticked}
          onPress={() => useDevice.setState({ consented: true })}
        />
      </View>
    </>
  )
  return (
    <Screen footer={footer}>
      <Masthead title={t('privacy.title')} subtitle={t('privacy.intro')} />
      <PrivacyText />
      <Sheet
        visible={declined}
        title={t('privacy.declinedTitle')}
        onClose={() => setDeclined(false)}>
        <Text tone="muted">{t('privacy.declined')}</Text>
      </Sheet>
    </Screen>
  )
}
