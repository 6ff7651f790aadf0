import type { Page } from '@playwright/test'
import { addDays, dayOf } from '@qiju/core/calendar'

import { expect, test } from './support/fixtures'
import { dragMouse, touch } from './support/homes'
import { button, expectAccessible, shown } from './support/page'
import { openApp } from './support/session'

const option = (page: Page, name: string) => page.getByRole('checkbox', { name })
const layoutPicker = (page: Page) => page.getByRole('combobox', { name: 'Layout' })
const openFilters = (page: Page) => button(page, /^Filters/).click()
const chips = (page: Page) => button(page, /^Remove /)
const rents = (page: Page) => page.getByTestId('unit-card').getByText(/^¥/)

const expectRents = (page: Page, ...thousands: number[]) =>
  expect(rents(page)).toHaveText(thousands.map((rent) => `¥${rent},000.00/month`))

test.beforeEach(async ({ page, server: { make } }) => {
  const inDays = (days: number) => addDays(dayOf(new Date()), days)
  const lake = await make.building({ name: '湖畔', metroStation: '古翠路' })
  const river = await make.building({ name: '江岸', city: '上海', district: '徐汇区' })
  await make.unit({
    buildingId: lake.id,
    layout: 'studio',
    rentCents: 200_000,
    areaM2: 25,
    orientation: 'north',
    facilities: ['washer'],
    availableFrom: inDays(10)
  })
  await make.unit({
    buildingId: lake.id,
    rentCents: 400_000,
    areaM2: 80,
    orientation: 'south',
    facilities: ['washer', 'balcony'],
    availableFrom: inDays(-3)
  })
  await make.unit({
    buildingId: river.id,
    layout: '2br',
    rentCents: 600_000,
    areaM2: 60,
    orientation: 'south',
    availableFrom: inDays(90)
  })
  await make.unit({ buildingId: lake.id, rentCents: 100_000, status: 'maintenance' })
  await openApp(page)
  await expectRents(page, 2, 4, 6)
})

test('closing the panel drops the draft, and Reset clears panel, chips and list', async ({
  page
}) => {
  await openFilters(page)
  await layoutPicker(page).selectOption('studio')
  await button(page, 'Show 1 home').click()
  await expectRents(page, 2)

  await openFilters(page)
  await layoutPicker(page).selectOption('1br')
  await option(page, 'Balcony 1').click()
  await button(page, 'Close').click()
  await expectRents(page, 2)

  await openFilters(page)
  await expect(layoutPicker(page)).toHaveValue('studio')
  await expect(option(page, 'Balcony')).not.toBeChecked()
  await button(page, 'Reset').click()
  await expect(layoutPicker(page)).toHaveValue('any')
  await expect(button(page, 'Show 3 homes')).toBeVisible()
  await button(page, 'Close').click()
  await expect(chips(page)).toHaveCount(0)
  await expectRents(page, 2, 4, 6)
})

test('each option has a live count, and one that finds nothing is off', async ({ page }) => {
  await openFilters(page)
  await expect(page.getByTestId('rent-histogram')).toBeVisible()
  await expect(layoutPicker(page)).toContainText('2BR (1)')
  await expect(option(page, 'Elevator 0')).toBeDisabled()
  await expectAccessible(page)
  await option(page, 'South 2').click()
  await expect(button(page, 'Show 2 homes')).toBeVisible()
  await option(page, 'Washer 1').click()
  await button(page, 'Show 1 home').click()
  await expectRents(page, 4)

  await button(page, 'Remove Washer').click()
  await expectRents(page, 4, 6)
})

test('ranges follow a finger, a mouse and the keyboard', async ({ page }) => {
  const middleOf = async (name: string) => {
    const thumb = page.getByRole('slider', { name })
    await thumb.focus()
    await page.getByTestId('rent-histogram').hover({ force: true })
    const { x, y } = (await thumb.boundingBox())!
    return { x: x + 14, y: y + 14 }
  }
  await openFilters(page)
  await button(page, 'Show 3 homes').click({ trial: true })
  const low = await middleOf('Minimum rent')
  await touch(page, [low, { ...low, x: low.x + 80 }])
  await expect(button(page, 'Show 2 homes')).toBeVisible()
  const high = await middleOf('Maximum rent')
  await dragMouse(page, high, { ...high, x: high.x - 80 })
  await button(page, 'Show 1 home').click()
  await expectRents(page, 4)
  await button(page, /^Remove ¥[\d,.]+ – ¥/).click()

  await openFilters(page)
  await page.getByRole('slider', { name: 'Minimum area' }).press('ArrowRight')
  await button(page, 'Show 2 homes').click()
  await expectRents(page, 4, 6)
})

test('the move-in day is a shortcut or any date', async ({ page }) => {
  await openFilters(page)
  await expect(option(page, 'Within 2 weeks')).toHaveAccessibleName('Within 2 weeks 2')
  await option(page, 'Today').click()
  await expect(button(page, 'Show 1 home')).toBeVisible()
  await button(page, 'Pick a date').click()
  await expect(button(page, 'Previous month')).toBeDisabled()
  await button(page, 'Next month').click()
  await button(page, / 20, \d{4}$/).click()
  await button(page, 'Show 2 homes').click()
  await expect(button(page, /^Remove Move in by \w+ 20/)).toBeVisible()
  await expectRents(page, 2, 4)
})

test("a visitor's place, filters and sort survive Back and a restart", async ({ page }) => {
  await button(page, 'Place: Anywhere').click()
  await option(page, '杭州 2').click()
  await expect(option(page, '徐汇区')).toHaveCount(0)
  await option(page, '湖畔 2').click()
  await button(page, 'Show 2 homes').click()
  await button(page, /^Sort/).click()
  await page.getByRole('radio', { name: 'Highest rent' }).click()
  await expectRents(page, 4, 2)

  await page.getByRole('link').first().click()
  await button(page, 'Back').click()
  await expect(chips(page)).toHaveCount(2)
  await page.reload()
  await expect(chips(page)).toContainText(['杭州', '湖畔'])
  await expect(button(page, 'Place: 湖畔')).toBeVisible()
  await expectRents(page, 4, 2)
})

test('the other sorts order the list', async ({ page }) => {
  await button(page, /^Sort/).click()
  await page.getByRole('radio', { name: 'Largest' }).click()
  await expectRents(page, 4, 6, 2)
  await button(page, /^Sort/).click()
  await page.getByRole('radio', { name: 'Soonest available' }).click()
  await expectRents(page, 4, 2, 6)
})

test('text finds a building, a district or a station, and a wildcard is plain text', async ({
  page
}) => {
  const box = page.getByRole('searchbox')
  await box.fill('古翠')
  await expectRents(page, 2, 4)
  await box.fill('徐汇')
  await expectRents(page, 6)
  await box.fill('%')
  await expect(shown(page, 'No units match')).toBeVisible()
  await button(page, 'Reset filters').click()
  await expect(box).toHaveValue('')
  await expectRents(page, 2, 4, 6)
})

test('an empty result names the filter whose removal finds the most', async ({ page }) => {
  await openFilters(page)
  await layoutPicker(page).selectOption('2br')
  await button(page, 'Show 1 home').click()
  await page.getByRole('searchbox').fill('湖畔')
  await expect(shown(page, 'Without “2BR” there are 2 homes')).toBeVisible()
  await expectAccessible(page)
  await button(page, 'Show those 2').click()
  await expectRents(page, 2, 4)
})
