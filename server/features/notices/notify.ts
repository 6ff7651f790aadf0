import type { Language } from '@qiju/core/model'
import { and, isNull, sql } from 'drizzle-orm'

import type { Database } from '@/db/database'
import { gathered } from '@/db/gathered'
import { reusable } from '@/db/reusable'
import { users } from '@/db/schema'
import type { PushDetails } from '@/gateways/push'
import type { Services } from '@/services'

export type Message = PushDetails & Record<Language, { title: string; body: string }>

const recipientsQuery = reusable((db) =>
  db
    .select({ id: users.id, language: users.language, mutedTopics: users.mutedTopics })
    .from(users)
    .where(and(sql`${users.id} = any(${sql.placeholder('ids')})`, isNull(users.deletedAt)))
)

const findRecipient = gathered(async (db: Database, ids: readonly string[]) => {
  const found = new Map((await recipientsQuery(db, { ids })).map((user) => [user.id, user]))
  return ids.map((id) => found.get(id))
})

/**
 * Tells users in their own language, unless they have muted the topic. Call it after the change
 * has committed. It never throws: a lost notice must not fail the action that caused it.
 */
export async function notify(
  { db, push, log }: Services,
  userIds: string | string[],
  message: Message
): Promise<void> {
  const { topic, link } = message
  const tell = async (userId: string): Promise<void> => {
    const recipient = await findRecipient(db, userId)
    if (!recipient || recipient.mutedTopics.includes(topic)) return
    const { title, body } = message[recipient.language]
    await push.send(userId, title, body, { topic, link })
  }
  const report = (err: unknown): void => log.error({ err, topic }, 'notice not sent')
  await Promise.all([...new Set([userIds].flat())].map((userId) => tell(userId).catch(report)))
}
