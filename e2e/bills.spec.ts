import { addDays, dayOf } from '@qiju/core/calendar'

import { openSession } from '@/features/auth/sessions'

import { expect, test } from './support/fixtures'
import { expectAccessible, heading, shown } from './support/page'
import { payButton } from './support/paying'
import { openApp } from './support/session'

const tab = (page, name) => page.getByRole('tab', { name: new RegExp(`^${name}`) })
const row = (page, name) => page.getByRole('button', { name: new RegExp(name) })

async function tenantWithBills(server) {
  const { tenant, contract } = await server.make.lease()
  const today = dayOf(server.clock.now())
  await server.make.bill(contract.id)
  await server.make.bill(contract.id, { type: 'service', note: '<b>保洁</b>', amountCents: 5 })
  const power = await server.make.bill(contract.id, {
    type: 'electricity',
    status: 'overdue',
    dueDate: addDays(today, -3),
    amountCents: 750,
    basis: {
      kind: 'usage',
      firstReading: { value: 100, readAt: '2026-11-30T15:00:00Z' },
      lastReading: { value: 112.5, readAt: '2026-12-31T15:00:00Z' },
      used: 12.5,
      pricePerUnitCents: 60,
      meterReplaced: false
    }
  })
  await server.make.bill(contract.id, { type: 'deposit', status: 'paid', amountCents: 640_000 })
  return { tenant, contract, power }
}

test('each tab lists its bills under their total, and Home adds up what is owed', async ({
  page,
  server
}) => {
  const { tenant } = await tenantWithBills(server)
  await openApp(page, '', tenant.token)
  await expect(tab(page, '.*Bills')).toContainText('3')
  await row(page, 'Amount due · 3 bills ¥3,207.55 1 overdue').click()

  await expect(shown(page, '¥3,200.05')).toBeVisible()
  await expect(row(page, 'Service ¥0.05 <b>保洁</b>')).toBeVisible()
  await expect(row(page, 'Electricity')).toBeHidden()
  await expectAccessible(page)

  await tab(page, 'Paid').click()
  await expect(row(page, 'Deposit ¥6,400.00')).toBeVisible()
  await tab(page, 'Overdue').click()
  await row(page, 'Electricity ¥7.50').click()
  for (const line of ['100 kWh', '112.5 kWh', '12.5 kWh', '¥0.60/kWh']) {
    await expect(shown(page, line)).toBeVisible()
  }
  await expectAccessible(page)
})

test('a co-resident sees no bills', async ({ page, server }) => {
  const { contract, power } = await tenantWithBills(server)
  const { token } = await server.make.coresident(contract.id)
  await openApp(page, '', token)
  await expect(tab(page, '.*Services')).toBeVisible()
  await expect(tab(page, '.*Bills')).toBeHidden()
  await expect(page.getByText('¥')).toBeHidden()

  await page.goto(`bills/${power.id}`)
  await expect(page.getByText('This does not exist')).toBeVisible()
  await expect(page.getByText('¥')).toBeHidden()
})

test('bills that were never opened are readable offline, and cannot be paid', async ({
  page,
  server
}) => {
  const { tenant } = await tenantWithBills(server)
  await openApp(page, '', tenant.token)
  // The schedule is saved last.
  await page.waitForFunction(() => Object.values(localStorage).join().includes('"schedule"]'))
  await page.route(
    (url) => !url.pathname.startsWith('/app'),
    (route) => route.abort()
  )
  await page.goto('bills?tab=overdue')

  await row(page, 'Electricity ¥7.50').click()
  await expect(shown(page, '112.5 kWh')).toBeVisible()
  await expect(shown(page, "You're offline")).toBeVisible()
  await expect(payButton(page)).toBeDisabled()

  await page.unrouteAll()
  await expect(payButton(page)).toBeEnabled()
})

test.describe('in March 2027, with the phone in Los Angeles', () => {
  test.use({ serverOptions: { now: '2027-03-15T15:59:59Z' } })
  test.beforeEach(({ page }) => page.clock.setFixedTime('2027-03-15T15:59:59Z'))

  test('a bill due on the 15th shows that day, and is overdue from midnight in Shanghai', async ({
    page,
    server
  }) => {
    const { tenant, contract } = await server.make.lease()
    await server.make.bill(contract.id, { dueDate: '2027-03-15' })
    await server.sweep('overdue-bills')
    await openApp(page, 'bills', tenant.token)
    await expect(row(page, 'Due Mar 15 Unpaid')).toBeVisible()

    server.clock.set('2027-03-15T16:00:00Z')
    await server.sweep('overdue-bills')
    await openApp(page, 'bills?tab=overdue', tenant.token)
    await row(page, 'Due Mar 15 Overdue').click()
    await expect(shown(page, 'Mar 15, 2027')).toBeVisible()
  })

  test('coming payments end with the part-month, whose bill shows its days', async ({
    page,
    server
  }) => {
    const { tenant } = await server.make.lease({ startDate: '2027-03-15', endDate: '2027-06-24' })
    await openApp(page, 'bills', tenant.token)
    await row(page, 'Coming payments').click()
    await expect(heading(page, 'Coming payments')).toBeVisible()
    await expect(shown(page, '¥10,666.67')).toBeVisible()
    await expect(shown(page, 'Jun 15 – Jun 24')).toBeVisible()

    server.clock.set('2027-06-08T02:00:00Z')
    await server.sweep('bill-run')
    await openApp(page, 'schedule', await openSession(server.services, tenant.id))
    await row(page, '¥1,066.67').click()
    await expect(shown(page, '10 of 30 days')).toBeVisible()
  })
})
