import { formatPhone } from '@qiju/core/phone'
import { useNavigation } from '@react-navigation/native'
import { type ReactElement, useState } from 'react'
import { useTranslation } from 'react-i18next'
import { View } from 'react-native'

import { Button } from '@/components/common/Button'
import { Card } from '@/components/common/Card'
import { ConfirmSheet } from '@/components/common/ConfirmSheet'
import { IconDisc } from '@/components/common/IconDisc'
import { LanguageChips } from '@/components/common/LanguageChips'
import { ListRow } from '@/components/common/ListRow'
import { Screen } from '@/components/common/Screen'
import { Text } from '@/components/common/Text'
import { SignedContracts } from '@/components/contract/SignedContracts'
import { DeleteAccountSheet } from '@/components/profile/DeleteAccountSheet'
import { NameSheet } from '@/components/profile/NameSheet'
import { signOut, useRequireSignIn } from '@/hooks/auth'
import { useUser } from '@/lib/session'

export default function Profile(): ReactElement {
  const { t } = useTranslation(['profile', 'common', 'entry'])
  const navigation = useNavigation()
  const requireSignIn = useRequireSignIn()
  const user = useUser()
  const [sheet, setSheet] = useState<'name' | 'signOut' | 'delete' | null>(null)
  const close = (): void => setSheet(null)

  return (
    <Screen title={t('title')}>
      <View className="items-center gap-1 pb-2">
        <IconDisc icon="person" size={88} />
        {user && (
          <Text variant="title" className="pt-2 text-center">
            {user.name || t('unnamed')}
          </Text>
        )}
        <Text variant="small" tone="muted" className="text-center">
          {user
            ? `${formatPhone(user.phone)} · ${t(`common:roles.${user.role}`)}`
            : t('entry:signIn.reason')}
        </Text>
      </View>
      {user ? (
        <Card padding="rows">
          <ListRow title={t('name')} value={user.name} onPress={() => setSheet('name')} />
          <ListRow divider title={t('notices')} onPress={() => navigation.navigate('Notices')} />
          <ListRow
            divider
            title={t('notifications')}
            onPress={() => navigation.navigate('NotificationSettings')}
          />
        </Card>
      ) : (
        <Button label={t('common:actions.signIn')} onPress={requireSignIn} />
      )}
      {user && <SignedContracts />}
      <Card padding="rows">
        <View className="flex-row flex-wrap items-center justify-between gap-2 py-3">
          <Text>{t('common:language')}</Text>
          <LanguageChips />
        </View>
        <ListRow
          divider
          title={t('entry:privacy.title')}
          onPress={() => navigation.navigate('Privacy')}
        />
      </Card>
      {user && (
        <>
          <Button
            label={t('common:actions.signOut')}
            variant="secondary"
            onPress={() => setSheet('signOut')}
          />
          <Button
            label={t('delete.action')}
            variant="plain"
            size="small"
            onPress={() => setSheet('delete')}
          />
        </>
      )}
      {user && sheet === 'name' && <NameSheet name={user.name} onClose={close} />}
      {user && sheet === 'delete' && <DeleteAccountSheet onClose={close} />}
      <ConfirmSheet
        visible={sheet === 'signOut'}
        title={t('signOutTitle')}
        message={t('signOutMessage')}
        confirmLabel={t('common:actions.signOut')}
        danger
        onConfirm={signOut}
        onClose={close}
      />
    </Screen>
  )
}
