import { randomUUID } from 'node:crypto'

import { MAX_SAVED_UNITS } from '@qiju/core/search'
import { eq, sql } from 'drizzle-orm'
import sharp from 'sharp'
import { afterAll, beforeAll, describe, expect, test, vi } from 'vitest'

import { brokenConstraint } from '@/db/helpers'
import { savedUnits, tariffs, units } from '@/db/schema'
import { startTestServer, type TestServer } from '@/testing/server'

let server: TestServer
beforeAll(async () => {
  server = await startTestServer()
})
afterAll(() => server.close())

const setStatus = (id: string, status: 'reserved' | 'leased' | 'maintenance') =>
  server.db.update(units).set({ status }).where(eq(units.id, id))
const idsOf = (items: { id: string }[]) => items.map(({ id }) => id)

test('the panel answers before there is any unit', async () => {
  expect((await server.api.get('/units/facets?layout=1br')).body).toMatchObject({
    total: 0,
    rentCents: null,
    rentHistogram: [],
    loosen: null
  })
})

describe('a unit', () => {
  test('gives its details and the full cost', async () => {
    const contact = { address: '文三路 90 号', contactPhone: '0571-88886666' }
    const { id: buildingId } = await server.make.building(contact)
    await server.db
      .insert(tariffs)
      .values({ buildingId, kind: 'electricity', pricePerUnitCents: 60 })
    const about = { description: '朝南', rooms: [{ kind: 'bedroom' as const, areaM2: 12.5 }] }
    const prices = { rentCents: 320_050, depositCents: 300_000, areaM2: 40.16 }
    const { id } = await server.make.unit({ buildingId, ...about, ...prices })

    expect((await server.api.get(`/units/${id}`)).body).toMatchObject({
      ...about,
      ...prices,
      status: 'available',
      building: contact,
      maxOccupants: 2,
      floorPlan: null,
      cost: {
        rentPerM2Cents: 7969,
        waterCents: null,
        electricityCents: 60,
        dueAtSigning: {
          monthly: { depositCents: 300_000, rentCents: 320_050, totalCents: 620_050 },
          quarterly: { depositCents: 300_000, rentCents: 960_150, totalCents: 1_260_150 }
        }
      }
    })
  })

  test('shows its photos in order in the list and the detail, without the broken one', async () => {
    for (const [red, name] of ['kitchen', 'bedroom', 'plan'].entries()) {
      const background = { r: red * 100, g: 0, b: 0 }
      const picture = sharp({ create: { width: 80, height: 60, channels: 3, background } })
      await server.services.files.put(`console/${name}.png`, await picture.png().toBuffer())
    }
    const photos = ['kitchen', 'missing', 'bedroom'].map((name) => `console/${name}.png`)
    const { id, buildingId } = await server.make.unit({ photos, floorPlan: 'console/plan.png' })

    const detail = await vi.waitFor(async () => {
      const { body } = await server.api.get(`/units/${id}`)
      expect(body.photos).toMatchObject([{ room: 'kitchen' }, { room: 'bedroom' }])
      expect(body.floorPlan).toMatchObject({ width: 80, height: 60 })
      return body
    }, 20_000)
    const [item] = (await server.api.get(`/units?buildingId=${buildingId}`)).body.items
    expect(item.photos).toEqual(detail.photos)
    expect((await server.api.get(item.photos[0].cardUrl)).status).toBe(200)
  })

  test.each(['reserved', 'leased', 'maintenance'] as const)(
    'that is %s says only that it has gone',
    async (status) => {
      const { id: buildingId, name, city, district } = await server.make.building({ address: '1' })
      const { id } = await server.make.unit({ buildingId })
      await setStatus(id, status)
      expect((await server.api.get(`/units/${id}`)).body).toEqual({
        id,
        status: 'gone',
        layout: '1br',
        buildingId,
        building: { id: buildingId, name, city, district, metroStation: null }
      })
    }
  )

  test.each(['', '/similar'])('that does not exist is a 404 at /units/:id%s', async (tail) => {
    expect((await server.api.get(`/units/${randomUUID()}${tail}`)).status).toBe(404)
    expect((await server.api.get(`/units/7${tail}`)).status).toBe(422)
  })

  test.each([
    ['units_lists_are_plain', sql`photos = '{a.jpg,null}'`],
    ['units_lists_are_plain', sql`facilities = '{{wifi},{tv}}'`],
    ['units_rooms_have_kind_and_area', sql`rooms = '{}'`],
    ['units_rooms_have_kind_and_area', sql`rooms = '[{"kind": "bedroom", "areaM2": "12"}]'`],
    ['units_rooms_have_kind_and_area', sql`rooms = '[null]'`],
    ['units_are_available_from_a_day', sql`available_from = 'infinity'`]
  ])('cannot be written by SQL in a way that breaks %s', async (constraint, change) => {
    const { id } = await server.make.unit()
    const outcome = server.db.execute(sql`update units set ${change} where id = ${id}`)
    expect(await outcome.catch(brokenConstraint)).toBe(constraint)
  })
})

test('similar homes are available, in the same city and closest first, also once it has gone', async () => {
  const { id: buildingId } = await server.make.building({ city: '苏州', district: '姑苏区' })
  const across = await server.make.building({ city: '苏州', district: '吴中区' })
  const { id } = await server.make.unit({ buildingId })
  const otherLayout = await server.make.unit({ buildingId, layout: '2br' })
  const otherDistrict = await server.make.unit({ buildingId: across.id })
  const nextDoor = await server.make.unit({ buildingId, rentCents: 330_000 })
  await server.make.unit({ buildingId, status: 'maintenance' })
  await server.make.unit()

  const similar = async () => idsOf((await server.api.get(`/units/${id}/similar`)).body.items)
  expect(await similar()).toEqual(idsOf([nextDoor, otherDistrict, otherLayout]))
  await setStatus(id, 'reserved')
  expect(await similar()).toEqual(idsOf([nextDoor, otherDistrict, otherLayout]))
})

describe('saved homes', () => {
  test('belong to one account, newest first, and can be saved or unsaved twice', async () => {
    const [me, other] = [await server.make.user(), await server.make.user()]
    const [first, second] = [await server.make.unit(), await server.make.unit()]
    for (const id of [first.id, second.id, first.id.toUpperCase()]) {
      expect((await me.api.put(`/saved-units/${id}`)).status).toBe(200)
      server.clock.advance(1000)
    }
    await other.api.delete(`/saved-units/${first.id}`)

    const { items } = (await me.api.get('/saved-units')).body
    expect(idsOf(items)).toEqual([second.id, first.id])
    expect(items[0]).toEqual((await server.api.get(`/units/${second.id}`)).body)
    expect((await other.api.get('/saved-units')).body.items).toEqual([])
    expect((await server.api.get('/saved-units')).status).toBe(401)

    await me.api.delete(`/saved-units/${second.id}`)
    expect((await me.api.delete(`/saved-units/${second.id}`)).status).toBe(200)
    expect(idsOf((await me.api.get('/saved-units')).body.items)).toEqual([first.id])
  })

  test('keep a home that has gone, but take no new one', async () => {
    const [me, other] = [await server.make.user(), await server.make.user()]
    const { id } = await server.make.unit()
    await me.api.put(`/saved-units/${id}`)
    await setStatus(id, 'reserved')

    expect((await me.api.get('/saved-units')).body.items).toMatchObject([{ id, status: 'gone' }])
    expect((await other.api.put(`/saved-units/${id}`)).body.code).toBe('unit_unavailable')
    expect((await other.api.put(`/saved-units/${randomUUID()}`)).status).toBe(404)

    await server.db.delete(units).where(eq(units.id, id))
    expect((await me.api.get('/saved-units')).body.items).toEqual([])
  })

  test('are sent again only once something in them has changed', async () => {
    const [me, { id }] = [await server.make.user(), await server.make.unit()]
    await me.api.put(`/saved-units/${id}`)
    const again = `/saved-units?unless=${(await me.api.get('/saved-units')).body.revision}`
    expect((await me.api.get(again)).status).toBe(204)
    await server.db.update(units).set({ rentCents: 123_400 }).where(eq(units.id, id))
    expect((await me.api.get(again)).body.items).toMatchObject([{ rentCents: 123_400 }])
  })

  test('stop at the limit, also when saved all at once', async () => {
    const me = await server.make.user()
    const { id: buildingId } = await server.make.building()
    const ids = []
    while (ids.length < MAX_SAVED_UNITS + 3) ids.push((await server.make.unit({ buildingId })).id)
    const already = ids.splice(0, MAX_SAVED_UNITS - 2)
    await server.db.insert(savedUnits).values(already.map((unitId) => ({ unitId, userId: me.id })))

    const replies = await Promise.all(ids.map((id) => me.api.put(`/saved-units/${id}`)))
    expect(replies.filter(({ body }) => body.code === 'saved_limit')).toHaveLength(3)
    expect((await me.api.get('/saved-units')).body.items).toHaveLength(MAX_SAVED_UNITS)
  })
})
