import type { Sample } from '@qiju/core/meterSteps'
import type { MeterKind } from '@qiju/core/model'
import { meteredAcross, type Metered } from '@qiju/core/usage'
import { sql } from 'drizzle-orm'

import type { Database } from '@/db/database'

/** A stretch of one meter's readings. Times are epoch milliseconds. */
export interface MeterSpan {
  unitId: string
  kind: MeterKind
  /** The lease's start: no reading before it counts. */
  since: number
  /** The span opens with the last reading at or before this, or else with the lease's first. */
  from: number
  until: number
}

/** How far past a span to read, to see whether its last readings were true. */
const LOOK_AHEAD = sql`interval '2 days'`

/** What each span's meter counted, or null where it has no reading. Bills and the app share it. */
export async function readMeters(
  db: Database,
  spans: MeterSpan[],
  billedAt?: Date
): Promise<(Metered | null)[]> {
  if (spans.length === 0) return []
  const { rows } = await db.execute<{ samples: Sample[] | null }>(sql`
    select counted.samples
    from rows from (
      json_to_recordset(${JSON.stringify(spans)}::text::json)
        as ("unitId" uuid, kind meter_kind, since float8, "from" float8, until float8)
    ) with ordinality as span (unit_id, kind, since, "from", until, position),
    lateral (
      select json_agg(
        json_build_array(value, round(date_part('epoch', read_at) * 1000)) order by read_at
      ) as samples
      from meter_readings
      where unit_id = span.unit_id and kind = span.kind
        and read_at <= to_timestamp(span.until / 1000) + ${LOOK_AHEAD}
        and read_at >= coalesce(
          (select read_at from meter_readings
           where unit_id = span.unit_id and kind = span.kind
             and read_at between to_timestamp(span.since / 1000) and to_timestamp(span."from" / 1000)
           order by read_at desc limit 1),
          to_timestamp(span.since / 1000))
    ) as counted
    order by span.position`)
  return spans.map(({ kind, until }, at) =>
    meteredAcross(kind, rows[at]?.samples ?? [], {
      untilMs: until,
      billedAtMs: billedAt?.getTime()
    })
  )
}
