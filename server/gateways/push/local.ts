import { randomUUID } from 'node:crypto'

import type { Database } from '@/db/database'
import { rowInserter } from '@/db/gathered'
import { notices } from '@/db/schema'
import { presentNotice } from '@/features/notices/present'
import type { Clock } from '@/lib/clock'
import type { Realtime } from '@/realtime'

import type { PushGateway } from '.'

const insertNotice = rowInserter(notices)

/** Delivers through the socket, and keeps each notice for an app that was closed. */
export function localPush(db: Database, realtime: Realtime, clock: Clock): PushGateway {
  return {
    // The socket knows its user from the session, so there is no token to keep.
    register: async () => undefined,
    send: async (userId, title, body, { topic, link = null }) => {
      const row = {
        id: randomUUID(),
        userId,
        title,
        body,
        topic,
        link,
        createdAt: clock.now(),
        seenAt: null
      }
      await insertNotice(db, row)
      realtime.emit(userId, 'notice', presentNotice(row))
    }
  }
}
