import type { Page } from '@playwright/test'
import { addDays, dayOf, instantAt } from '@qiju/core/calendar'

import { expect, test } from './support/fixtures'
import { button } from './support/page'
import { openApp } from './support/session'

async function chooseTomorrowAtTen(page: Page) {
  await page.getByRole('radio', { name: /^Tomorrow/ }).click()
  await page.getByRole('radio', { name: '10:00', exact: true }).click()
}

test('acceptance 2: a booked slot is requested, and a second user gets "Slot taken"', async ({
  page,
  server
}) => {
  const unit = await server.make.unit()
  await server.make.staff(unit.buildingId)
  const [first, second] = [await server.make.user(), await server.make.user()]
  const rival = await page.context().browser().newPage({ baseURL: server.origin, locale: 'en-US' })
  await openApp(rival, `units/${unit.id}/book`, second.token)
  await chooseTomorrowAtTen(rival)

  await openApp(page, `units/${unit.id}/book`, first.token)
  await chooseTomorrowAtTen(page)
  await page.getByRole('textbox', { name: 'Note (optional)' }).fill('<b>Two of us</b>')
  await button(page, 'Book for Tomorrow 10:00').click()
  await expect(page).toHaveURL(/\/my-viewings$/)
  for (const text of ['Tomorrow 10:00', 'Requested', 'Staff: 周敏', '<b>Two of us</b>']) {
    await expect(page.getByText(text, { exact: true })).toBeVisible()
  }

  await button(rival, 'Book for Tomorrow 10:00').click()
  await expect(rival.getByText('Slot taken')).toBeVisible()
  await expect(rival.getByRole('radio', { name: '10:00, Taken' })).toBeDisabled()
  await rival.close()

  await button(page, 'Cancel viewing').click()
  await button(page, 'Cancel viewing').last().click()
  await expect(page.getByText('Cancelled', { exact: true })).toBeVisible()
})

test('staff see a new viewing arrive, confirm it and complete it', async ({ page, server }) => {
  const unit = await server.make.unit()
  const [staff, visitor] = [await server.make.staff(unit.buildingId), await server.make.user()]
  const connected = page
    .waitForEvent('websocket')
    .then((socket) =>
      socket.waitForEvent('framereceived', ({ payload }) => String(payload).startsWith('40'))
    )
  await openApp(page, 'staff/viewings', staff.token)
  await expect(page.getByText('No viewings here')).toBeVisible()
  await connected

  const slotStart = instantAt(addDays(dayOf(new Date()), 2), '15:30')
  await visitor.api.post('/viewings', { unitId: unit.id, slotStart })
  for (const action of ['Confirm', 'Complete']) {
    await button(page, action).click()
    await page.getByRole('dialog').getByRole('button', { name: action }).click()
    await expect(page.getByRole('dialog')).toBeHidden()
  }
  await page.getByRole('tab', { name: 'Finished' }).click()
  await expect(page.getByText('Completed', { exact: true })).toBeVisible()
})
