import { type Locator, type Page } from '@playwright/test'
import { eq } from 'drizzle-orm'
import sharp from 'sharp'

import { units } from '@/db/schema'
import { photosFor } from '@/features/photos'
import type { TestServer } from '@/testing/server'

type UnitValues = Partial<typeof units.$inferInsert>

let hue = 0

/** Puts a picture of one plain colour in the store under each name, and gives the paths. */
export async function addPictures(server: TestServer, ...names: string[]) {
  const paths = []
  for (const name of names) {
    const background = `hsl(${(hue += 7) % 360}, 60%, 60%)`
    const picture = sharp({ create: { width: 800, height: 600, channels: 3, background } })
    const path = `units/${hue}/${name}.jpg`
    await server.services.files.put(path, await picture.jpeg().toBuffer())
    await photosFor(server.services, [path])
    paths.push(path)
  }
  return paths
}

/** Homes in one building at ¥2,000, ¥2,010, ¥2,020 and so on. */
export async function addHomes(server: TestServer, count: number, values: UnitValues = {}) {
  const { id: buildingId } = await server.make.building()
  const homes = []
  for (let n = 0; n < count; n++) {
    homes.push(await server.make.unit({ buildingId, rentCents: 200_000 + n * 1000, ...values }))
  }
  return homes
}

/** Changes a unit as the admin console would. */
export async function changeUnit(server: TestServer, id: string, values: UnitValues) {
  await server.db.update(units).set(values).where(eq(units.id, id))
}

export const homeAt = (page: Page, rent: string) => page.getByRole('link', { name: `¥${rent}` })

interface Point {
  x: number
  y: number
}

/** Moves real touches, one for each `[from, to]`, so that the browser's own scrolling takes part. */
export async function touch(page: Page, ...fingers: [from: Point, to: Point][]) {
  const input = await page.context().newCDPSession(page)
  const steps = 10
  // Timed as a finger moves, since the fling's speed would otherwise follow the machine's load.
  const start = Date.now()
  const timeOf = (step: number) => (start + step * 30) / 1000
  for (let step = 0; step <= steps; step++) {
    const touchPoints = fingers.map(([from, to], id) => ({
      id,
      x: from.x + ((to.x - from.x) * step) / steps,
      y: from.y + ((to.y - from.y) * step) / steps
    }))
    await input.send('Input.dispatchTouchEvent', {
      type: step === 0 ? 'touchStart' : 'touchMove',
      touchPoints,
      timestamp: timeOf(step)
    })
    await page.waitForTimeout(30)
  }
  await input.send('Input.dispatchTouchEvent', {
    type: 'touchEnd',
    touchPoints: [],
    timestamp: timeOf(steps + 1)
  })
  await input.detach()
}

export const swipeLeft = (page: Page, y: number) =>
  touch(page, [
    { x: 340, y },
    { x: 50, y }
  ])

export async function dragMouse(page: Page, from: Point, to: Point) {
  await page.mouse.move(from.x, from.y)
  await page.mouse.down()
  await page.mouse.move(to.x, to.y, { steps: 8 })
  await page.mouse.up()
}

/** Which page a pager rests on; a fraction while it moves. */
export const pageOf = (pager: Locator) =>
  pager.evaluate((node) => node.scrollLeft / node.clientWidth)
