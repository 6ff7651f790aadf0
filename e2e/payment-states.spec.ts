import { MINUTE_MS } from '@qiju/core/calendar'
import { eq } from 'drizzle-orm'

import { bills } from '@/db/schema'
import { addSamplePayment } from '@/features/payments'

import { expect } from './support/fixtures'
import { shown } from './support/page'
import { LONG_BUILDING, tour } from './support/tour'

const WATER = {
  kind: 'usage',
  firstReading: { value: 1086.42, readAt: '2027-01-31T15:00:00Z' },
  lastReading: { value: 3.5, readAt: '2027-02-28T15:00:00Z' },
  used: 8.25,
  pricePerUnitCents: 450,
  meterReplaced: true
} as const
const FEBRUARY = { periodStart: '2027-02-01', periodEnd: '2027-02-28', dueDate: '2027-03-08' }

tour('the bill screens', async ({ page, server, words, signIn, see, goOffline }) => {
  const { bills: text, common } = words
  const { id: buildingId } = await server.make.building({ name: LONG_BUILDING })
  const { tenant, contract } = await server.make.lease(
    { startDate: '2027-03-15', endDate: '2027-11-24', cycle: 'quarterly' },
    { buildingId, rentCents: 4_288_800 }
  )
  await signIn(tenant, 'bills')
  await see('bills-empty', text.empty.unpaid.title)

  await page.route(`${server.origin}/bills?*`, () => {})
  await signIn(tenant, 'bills?tab=paid')
  await see('bills-loading', text.tabs.paid)
  await page.unrouteAll({ behavior: 'ignoreErrors' })

  await server.sweep('bill-run')
  const add = (values) => server.make.bill(contract.id, values)
  const note = '退租前深度保洁、空调清洗及墙面修补（含材料费）'
  const service = await add({
    type: 'service',
    note,
    amountCents: 128_000,
    periodEnd: '2027-03-15'
  })
  const water = await add({ ...FEBRUARY, type: 'water', amountCents: 3713, basis: WATER })
  const voided = await add({ type: 'service', amountCents: 5000, status: 'void' })
  const paid = await add({ ...FEBRUARY, type: 'electricity', amountCents: 10_860 })
  const paidAt = server.clock.now()
  await addSamplePayment(server.db, paid, 'alipay', paidAt)
  await server.db.update(bills).set({ status: 'paid', paidAt }).where(eq(bills.id, paid.id))
  const { items } = (await tenant.api.get('/bills?tab=unpaid')).body
  const idOf = (kind) => items.find(({ type }) => type === kind).id

  await signIn(tenant)
  await see('home-owing', text.home.title)
  for (const [state, path, mark] of [
    ['bills-unpaid', 'bills', note],
    ['bills-overdue', 'bills?tab=overdue', text.types.water],
    ['bills-paid', 'bills?tab=paid', text.types.electricity],
    ['bill-rent', `bills/${idOf('rent')}`, text.basis.title],
    ['bill-deposit', `bills/${idOf('deposit')}`, text.basis.deposit],
    ['bill-service', `bills/${service.id}`, note],
    ['bill-water', `bills/${water.id}`, text.basis.meterReplaced],
    ['bill-void', `bills/${voided.id}`, text.voided],
    ['bill-paid', `bills/${paid.id}`, text.receipt.open],
    ['bill-missing', `bills/${contract.id}`, common.errors.not_found],
    ['schedule', 'schedule', text.schedule.utilities]
  ]) {
    await page.goto(path)
    await see(state, mark)
  }

  await page.waitForFunction(
    (id) => Object.values(localStorage).join().includes(`"one","${id}`),
    water.id
  )
  await goOffline()
  await page.goto(`bills/${water.id}`)
  await see('bill-offline', common.errors.offline)
})

tour('the stages of paying', async ({ page, server, words, pattern, signIn, press, see }) => {
  const { payments: text, bills: billText, common } = words
  const { stages } = text
  const { faults } = server.services.sandbox
  const { tenant, contract } = await server.make.lease({ startDate: '2027-03-15' })
  await server.sweep('bill-run')
  const [{ bill }] = (await tenant.api.get('/bills/schedule')).body.items
  const cashier = page.frameLocator('iframe')
  const choose = (action: string) => cashier.locator(`[data-action*='${action}']`).first().click()
  const pass = async (minutes: number, channel: string) => {
    server.clock.advance(minutes * MINUTE_MS)
    await server.sweep(`payments-${channel}`)
  }
  const waitAMinute = async () =>
    page.clock.setSystemTime((await page.evaluate(() => Date.now())) + MINUTE_MS)
  /** The result screen, and the bill under it. */
  async function seeBoth(state: string, mark: string, markOnBill = mark) {
    await see(`pay-${state}`, mark)
    await press(common.actions.back)
    await see(`pay-${state}-bill`, markOnBill)
  }

  await signIn(tenant, `bills/${bill.id}`)
  faults.add({ kind: 'error-before', operation: 'create' })
  await press(text.pay)
  await see('pay-unavailable', text.errors.provider_unavailable)

  await page.getByRole('radio', { name: text.channels.alipay }).click()
  await press(text.pay)
  await cashier.getByText('¥3,200.00').waitFor()
  await see('pay-cashier', text.cashier.title)
  await choose('cancel')
  await see('pay-refused', stages.refused.title)

  await page.getByRole('radio', { name: text.channels.wechat }).last().click()
  await press(text.pay)
  await choose('fail')
  await see('pay-failed', stages.failed.title)

  await press(text.pay)
  await press(text.cashier.leave)
  await see('pay-confirming', stages.confirming.title)
  await waitAMinute()
  await seeBoth('pending', stages.pending.message)

  await press(text.resume)
  faults.add({ kind: 'error-before', operation: 'query' })
  await choose('cancel')
  await see('pay-closing', stages.closing.title)
  await expect(async () => {
    await pass(1, 'wechat')
    await expect(shown(page, stages.refused.title)).toBeVisible({ timeout: 1000 })
  }).toPass()

  await press(text.pay)
  await press(text.cashier.leave)
  await pass(15, 'wechat')
  await see('pay-expired', stages.expired.title)

  await press(text.pay)
  await choose('never')
  await shown(page, stages.confirming.title).waitFor()
  await waitAMinute()
  await see('pay-unconfirmed', stages.unconfirmed.message)
  await expect(page.getByRole('timer')).toHaveCount(0)
  await pass(1, 'wechat')
  await seeBoth('held', stages.held.title)
  const heldNote = shown(page, pattern(billText.totals.held))
  for (const path of ['bills', 'schedule', '']) {
    await page.goto(path)
    await see(`pay-held-${path || 'home'}`, path ? billText.statuses.held : billText.home.title)
    await expect(heldNote).toContainText('¥3,200.00')
  }

  await page.goto(`bills/${bill.id}/payment`)
  const [{ outTradeNo }] = (await tenant.api.get(`/bills/${bill.id}`)).body.attempts
  faults.add({ kind: 'processing' })
  await server.qiju('refund', outTradeNo)
  await see('pay-refunding', stages.refunding.title)
  await server.services.sandbox.finishRefund(outTradeNo, 'succeeded')
  await pass(60, 'wechat')
  await see('pay-refunded', stages.refunded.title)

  await server.make.bill(contract.id, { type: 'service', amountCents: 8000 })
  await press(text.pay)
  await choose('pay')
  await see('pay-paid', text.nextBill)
  await page.goto(`bills/${bill.id}`)
  await shown(page, text.attempts.statuses.refunded).evaluate((node) =>
    node.scrollIntoView({ block: 'center' })
  )
  await see('pay-attempts', text.attempts.statuses.succeeded)
})
