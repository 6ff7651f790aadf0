import type { PastNotice } from '@qiju/core/api/notices'
import type { ReactElement } from 'react'
import { View } from 'react-native'

import { Card } from '@/components/common/Card'
import { IconDisc } from '@/components/common/IconDisc'
import { Text } from '@/components/common/Text'
import { useOpenLink } from '@/hooks/notices'
import { useFormat } from '@/lib/format'

import { TOPIC_ICONS } from './topics'

export function NoticeCard({ notice }: { notice: PastNotice }): ReactElement {
  const format = useFormat()
  const openLink = useOpenLink()
  const { topic, title, body, link, createdAt, isSeen } = notice
  return (
    <Card className="flex-row gap-3" onPress={link ? () => openLink(link) : undefined}>
      <IconDisc icon={TOPIC_ICONS[topic]} tone={isSeen ? 'neutral' : 'accent'} />
      <View className="flex-1 gap-1">
        <Text bold>{title}</Text>
        <Text variant="small">{body}</Text>
        <Text variant="caption" tone="muted">
          {format.dateTime(createdAt)}
        </Text>
      </View>
    </Card>
  )
}
