import { useNavigation } from '@react-navigation/native'
import type { ReactElement } from 'react'
import { useTranslation } from 'react-i18next'
import { View } from 'react-native'

import { Button } from '@/components/common/Button'
import { Screen } from '@/components/common/Screen'
import { Masthead } from '@/components/signin/Masthead'
import { SignInForm } from '@/components/signin/SignInForm'
import { useServerInfo } from '@/hooks/serverInfo'
import { useDevice } from '@/lib/device'
import zh from '@/locales/zh/common'

/** Stands in for the tabs until the user signs in or chooses to look around. */
export default function Welcome(): ReactElement {
  const { t } = useTranslation(['entry', 'common'])
  const navigation = useNavigation()
  const ownBrand = useServerInfo()?.brandName
  // An operator's own name is shown as given; the app's has a translation.
  const brand = ownBrand && ownBrand !== zh.appName ? ownBrand : t('common:appName')
  return (
    <Screen>
      <Masthead title={t('signIn.welcome', { brand })} subtitle={t('signIn.tagline')} />
      <SignInForm />
      <View className="grow justify-end gap-1">
        <Button
          label={t('signIn.browse')}
          icon="search-outline"
          variant="secondary"
          onPress={() => useDevice.setState({ visiting: true })}
        />
        <Button
          label={t('privacy.title')}
          variant="plain"
          size="small"
          onPress={() => navigation.navigate('Privacy')}
        />
      </View>
    </Screen>
  )
}
