import type { ReactElement } from 'react'
import { useTranslation } from 'react-i18next'

import type { ScreenProps } from '@/app/routes'
import { Image } from '@/components/common/Image'
import { QueryView } from '@/components/common/QueryView'
import { Screen } from '@/components/common/Screen'
import { Section } from '@/components/common/Section'
import { Text } from '@/components/common/Text'
import { TicketActions } from '@/components/repairs/TicketActions'
import { TicketHeading } from '@/components/repairs/TicketCard'
import { TicketFacts } from '@/components/repairs/TicketFacts'
import { Timeline } from '@/components/repairs/Timeline'
import { useRepair } from '@/hooks/repairs'
import { authHeaders, fileUrl } from '@/lib/api'

export default function RepairDetail({ route }: ScreenProps<'RepairDetail'>): ReactElement {
  const { t } = useTranslation('repairs')
  const query = useRepair(route.params.ticketId)
  const footer = query.data?.actions.length ? <TicketActions ticket={query.data} /> : null
  return (
    <Screen title={t('detail')} footer={footer} onRefresh={query.refetch}>
      <QueryView query={query}>
        {(ticket) => (
          <>
            <TicketHeading ticket={ticket} />
            <Text selectable>{ticket.description}</Text>
            <TicketFacts ticket={ticket} />
            <Section title={t('progress')}>
              <Timeline steps={ticket.timeline} />
            </Section>
            {ticket.photos.length > 0 && (
              <Section title={t('photos.title')}>
                {ticket.photos.map((path, index) => (
                  <Image
                    key={path}
                    source={{ uri: fileUrl(path), headers: authHeaders() }}
                    cachePolicy="memory"
                    contentFit="contain"
                    accessibilityLabel={t('photos.one', { number: index + 1 })}
                    className="aspect-[4/3] w-full overflow-hidden rounded-2xl bg-fill"
                  />
                ))}
              </Section>
            )}
          </>
        )}
      </QueryView>
    </Screen>
  )
}
