import type { Page } from '@playwright/test'

import { notify } from '@/features/notices/notify'

import { expect, test } from './support/fixtures'
import { button, expectAccessible, tab } from './support/page'
import { openApp, signInByCode } from './support/session'

const stored = (page: Page) => page.evaluate(() => JSON.stringify(localStorage))

test('acceptance 1: a new number signs in, and Home shows the search and the empty lease card', async ({
  page
}) => {
  await page.goto('/')
  await expect(page.getByRole('checkbox')).not.toBeChecked()
  await expect(button(page, 'Agree and continue')).toBeDisabled()
  await expectAccessible(page)
  await page.getByRole('checkbox').click()
  await button(page, 'Agree and continue').click()
  await expect(page.getByText('Demo', { exact: true })).toBeVisible()
  await expectAccessible(page)

  await signInByCode(page, '+86 139-0013-8000')
  await expect(page.getByText('No lease yet')).toBeVisible()
  await expect(page.getByRole('searchbox')).toBeVisible()
  await expect(page.getByRole('tab')).toContainText(['Home', 'Saved', 'Viewings', 'Profile'])

  await page.reload()
  await button(page, 'Find a home').click()
  await expect(page.getByRole('dialog', { name: 'Filters' })).toBeVisible()
})

test('a wrong code is refused and the form is kept', async ({ page }) => {
  await openApp(page, 'sign-in')
  await page.getByLabel('Mobile number').fill('13900138000')
  await button(page, 'Send code').click()
  await expect(page.getByRole('button', { name: /^\d+ s$/ })).toBeDisabled()
  await page.getByLabel('SMS code').fill('654321')
  await button(page, 'Sign in').click()
  await expect(page.getByText('That code is wrong or has expired')).toBeVisible()
  await expect(page.getByLabel('Mobile number')).toHaveValue('13900138000')
})

test('a visitor who follows a private link signs in there', async ({ page }) => {
  await openApp(page, 'my-viewings')
  await signInByCode(page, '13900138000')
  await expect(page.getByRole('heading', { name: 'Sign in to continue' })).toBeHidden()
  await expect(page).toHaveURL(/\/app\/my-viewings$/)
  await button(page, 'Back').click()
  await expect(page.getByText('No lease yet')).toBeVisible()
})

test('staff start at Today', async ({ page, server }) => {
  const staff = await server.make.staff((await server.make.building()).id)
  await openApp(page, '', staff.token)
  await expect(tab(page, 'Today')).toHaveAttribute('aria-selected', 'true')
})

test('a notice opens its link and is then seen', async ({ page, server }) => {
  const { tenant } = await server.make.lease()
  const text = { title: 'Take a look', body: 'Something new' }
  await openApp(page, '', tenant.token)
  await expect(tab(page, 'Services')).toBeVisible()
  // The socket may not be connected yet, so the notice is sent until one arrives.
  await expect(async () => {
    await notify(server.services, tenant.id, {
      topic: 'lease',
      link: '/services',
      zh: text,
      en: text
    })
    await expect(page.getByText(text.title)).toBeVisible({ timeout: 2000 })
  }).toPass()

  const seen = page.waitForResponse('**/notices/seen')
  await page.getByText(text.title).click()
  await expect(page).toHaveURL(/\/app\/services$/)
  expect((await seen).ok()).toBe(true)
})

test('the lease stays readable while the server is down, and sign-out erases it', async ({
  page,
  server
}) => {
  const { tenant } = await server.make.lease({}, { number: 'A-1203' })
  await openApp(page, '', tenant.token)
  await expect(page.getByText('A-1203')).toBeVisible()
  await expect.poll(() => stored(page)).toContain('A-1203')

  await server.stop()
  await expect(page.getByText('No connection')).toBeVisible()
  await expect(page.getByText('A-1203')).toBeVisible()
  await server.restart()
  await expect(page.getByText('No connection')).toBeHidden()

  await tab(page, 'Profile').click()
  await button(page, 'Sign out').click()
  await page.getByRole('dialog').getByRole('button', { name: 'Sign out' }).click()
  await expect(page.getByLabel('Mobile number')).toBeVisible()
  await expect.poll(() => stored(page)).not.toMatch(new RegExp(`A-1203|${tenant.phone}|token`))
  await expect.poll(async () => (await tenant.api.get('/me')).status).toBe(401)
})
