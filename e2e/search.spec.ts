import type { Page } from '@playwright/test'

import { expect, test } from './support/fixtures'
import {
  addHomes,
  addPictures,
  changeUnit,
  dragMouse,
  homeAt,
  pageOf,
  swipeLeft,
  touch
} from './support/homes'
import { button, expectAccessible, shown } from './support/page'
import { openApp } from './support/session'

const list = (page: Page) => page.getByTestId('unit-results')
const firstPager = (page: Page) => page.getByRole('group', { name: /^Photos of/ }).first()
const isSearch = (url: URL) => url.pathname === '/units'
const FAILURE = { status: 500, json: { code: 'internal', message: 'internal' } }

/** Scrolls down until the card at this rent is the first on the screen. */
async function scrollTo(page: Page, rent: string) {
  const card = page.getByTestId('unit-card').filter({ hasText: rent })
  await expect(async () => {
    await list(page).evaluate((node) => node.scrollBy(0, 600))
    await expect(card).toBeAttached({ timeout: 100 })
  }).toPass({ intervals: [0], timeout: 60_000 })
  await card.evaluate((node) => node.scrollIntoView())
  await expect(card).toBeInViewport({ ratio: 0.9 })
}

test('a card shows the home, and only the photos that are about to be seen load', async ({
  page,
  server
}) => {
  for (let n = 0; n < 8; n++) {
    const photos = await addPictures(server, 'living', 'bedroom', 'kitchen')
    await server.make.unit({ photos, orientation: 'south', rentCents: 320_000 + n })
  }
  const fetched = new Set<string>()
  page.on('request', (request) => request.url().endsWith('.webp') && fetched.add(request.url()))
  const { items } = (await server.api.get('/units')).body
  const wasFetched = (unit: number, photo: number) =>
    fetched.has(server.origin + items[unit].photos[photo].cardUrl)
  await openApp(page)

  const card = page.getByTestId('unit-card').first()
  for (const text of ['1BR', '42.5 m² · Floor 8 · South', '¥3,200.00/month', 'Available now']) {
    await expect(card).toContainText(text)
  }
  await expect.poll(() => wasFetched(0, 1)).toBe(true)
  expect([wasFetched(0, 2), wasFetched(2, 1), wasFetched(7, 0)]).toEqual([false, false, false])
  await expectAccessible(page)

  await swipeLeft(page, 380)
  await expect.poll(() => pageOf(firstPager(page))).toBe(1)
  await expect.poll(() => wasFetched(0, 2)).toBe(true)
  await expect(page).toHaveURL(/\/app\/?$/)
})

test('a slow, broken or absent photo leaves the card as it is', async ({ page, server }) => {
  await server.make.unit({ photos: await addPictures(server, 'living') })
  await server.make.unit({ rentCents: 400_000 })
  let fail = () => {}
  const failing = new Promise<void>((resolve) => (fail = resolve))
  await page.route('**/*.webp', (route) => failing.then(() => route.fulfill({ status: 404 })))
  await openApp(page)

  const cards = page.getByTestId('unit-card')
  await expect(cards.first().locator('img[src^="data:image/png"]')).toBeVisible()
  await expect(cards.last()).toContainText('Photos coming soon')
  const before = await cards.last().boundingBox()
  fail()
  await expect(cards.first()).toContainText('Photo unavailable')
  expect(await cards.last().boundingBox()).toEqual(before)
})

test('the list pages to its end with few rows mounted', async ({ page, server }) => {
  await addHomes(server, 45)
  await openApp(page)
  await expect(shown(page, '45 homes')).toBeVisible()
  await scrollTo(page, '2,440.00')
  await expect(shown(page, "That's every home")).toBeVisible()
  await expect.poll(() => page.getByTestId('unit-card').count()).toBeLessThan(15)
})

test('both views and Back keep the place', async ({ page, server }) => {
  await addHomes(server, 40, { photos: await addPictures(server, 'living', 'bedroom') })
  await openApp(page)
  await scrollTo(page, '2,250.00')
  const position = await homeAt(page, '2,250.00').boundingBox()
  await homeAt(page, '2,250.00').click()
  await button(page, 'Back').click()
  await expect.poll(() => homeAt(page, '2,250.00').boundingBox()).toEqual(position)

  await button(page, 'Full-screen view').click()
  await expect(page.getByText('26 of 40')).toBeInViewport()
  await expectAccessible(page)
  await touch(page, [
    { x: 200, y: 640 },
    { x: 200, y: 60 }
  ])
  await expect(page.getByText('27 of 40')).toBeInViewport()
  await homeAt(page, '2,260.00').click()
  await expect(button(page, 'Book viewing')).toBeVisible()
  await page.goBack()
  await expect(page.getByText('27 of 40')).toBeInViewport()

  await button(page, 'List view').click()
  await expect.poll(() => homeAt(page, '2,260.00').boundingBox()).toEqual(position)
})

test('a home that is opened as the list stops leaves the list drawn', async ({ page, server }) => {
  await addHomes(server, 40)
  await openApp(page)
  await scrollTo(page, '2,250.00')
  const home = homeAt(page, '2,250.00')
  await home.click()
  await button(page, 'Back').click()

  // The detail's code is now loaded, so it covers the list before the scroll is reported as over.
  await list(page).evaluate(
    (scroller, link) => {
      scroller.addEventListener('scroll', () => link.click(), { once: true })
      scroller.scrollBy(0, 5)
    },
    await home.elementHandle()
  )
  await expect(button(page, 'Book viewing')).toBeVisible()
  await page.waitForTimeout(300)
  await button(page, 'Back').click()
  await page.waitForTimeout(300)
  await expect(home).toBeInViewport()
})

test('the feed opens at the first home while more pages are to come', async ({ page, server }) => {
  await addHomes(server, 21)
  await openApp(page)
  await expect(shown(page, '21 homes')).toBeVisible()
  await button(page, 'Full-screen view').click()
  await expect(page.getByText('2 of 21')).toBeAttached()
  await expect(page.getByText(/ 1 of 21/)).toBeInViewport()
})

test('a new rent and a let unit show deep in the list, without refetching the pages above', async ({
  page,
  server
}) => {
  const homes = await addHomes(server, 45)
  await openApp(page)
  await scrollTo(page, '2,300.00')
  await page.waitForRequest((request) => request.url().includes('cursor='))
  const searches: URL[] = []
  page.on('request', (request) => searches.push(new URL(request.url())))

  await changeUnit(server, homes[30].id, { rentCents: 230_500 })
  await changeUnit(server, homes[31].id, { status: 'maintenance' })
  await expect(homeAt(page, '2,305.00')).toBeInViewport()
  await expect(homeAt(page, '2,310.00')).toHaveCount(0)
  expect(searches.filter(isSearch).every((url) => url.searchParams.has('cursor'))).toBe(true)
  await scrollTo(page, '2,400.00')
  await expect(homeAt(page, '2,400.00')).toHaveCount(1)
})

test('skeletons come first, and a failure is an error with a retry', async ({ page, server }) => {
  await addHomes(server, 1)
  let fail = () => {}
  const failing = new Promise<void>((resolve) => (fail = resolve))
  await page.route(isSearch, (route) => failing.then(() => route.fulfill(FAILURE)))
  await openApp(page)
  await expect(page.getByTestId('unit-skeleton').first()).toBeVisible()
  fail()
  await expect(shown(page, "Couldn't load this")).toBeVisible()
  await expect(page.getByText(/No units match|No homes/)).toHaveCount(0)

  await page.unroute(isSearch)
  await button(page, 'Retry').click()
  await expect(homeAt(page, '2,000.00')).toBeVisible()
})

test('a page that fails keeps the list, and the rest follows when it can', async ({
  page,
  server
}) => {
  await addHomes(server, 22)
  await openApp(page)
  await expect(shown(page, '22 homes')).toBeVisible()
  await page.route(isSearch, (route) => route.fulfill(FAILURE))
  await scrollTo(page, '2,190.00')
  await expect(shown(page, "Couldn't load more homes")).toBeVisible()
  await page.unroute(isSearch)
  await expect(homeAt(page, '2,200.00')).toBeAttached()
})

test.describe('with a mouse', () => {
  test.use({ hasTouch: false, viewport: { width: 1280, height: 800 } })

  test('arrows and dragging turn photos and the feed, and open nothing', async ({
    page,
    server
  }) => {
    await addHomes(server, 3, { photos: await addPictures(server, 'living', 'bedroom', 'kitchen') })
    await openApp(page)
    await firstPager(page).hover()
    const next = button(page, 'Next photo').first()
    await expect(next).toHaveCSS('opacity', '1')
    await next.click()
    await expect.poll(() => pageOf(firstPager(page))).toBe(1)
    await dragMouse(page, { x: 700, y: 450 }, { x: 600, y: 450 })
    await expect.poll(() => pageOf(firstPager(page))).toBe(2)

    await button(page, 'Full-screen view').click()
    await expect(page.getByText('1 of 3')).toBeInViewport()
    await dragMouse(page, { x: 640, y: 450 }, { x: 640, y: 300 })
    await expect.poll(() => list(page).evaluate((node) => node.scrollTop)).toBe(800)
    await page.mouse.wheel(0, 500)
    await expect(page.getByText('3 of 3')).toBeInViewport()
    await expect(page).toHaveURL(/\/app\/?$/)
  })
})
