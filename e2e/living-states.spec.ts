import { addMs, HOUR_MS } from '@qiju/core/calendar'
import { eq, gt, sql } from 'drizzle-orm'

import { buildings, meterReadings, occupants, repairTickets, users, viewings } from '@/db/schema'
import { DEMO_ACCOUNTS } from '@/demo/accounts'
import { openSession } from '@/features/auth/sessions'
import { testPicture } from '@/testing/pictures'

import { button } from './support/page'
import { drawSignature } from './support/signing'
import { demoTour, LONG_BUILDING, LONG_NAME, tour, type Tour } from './support/tour'

const card = (page, text) => page.getByRole('button', { name: text }).first()

/** One of the demo's accounts, with a long name, in a building with a long name. */
async function demoUser({ server }: Tour, role: keyof typeof DEMO_ACCOUNTS) {
  await server.db.update(buildings).set({ name: sql`${LONG_BUILDING} || left(id::text, 2)` })
  const [{ id }] = await server.db
    .update(users)
    .set({ name: LONG_NAME })
    .where(eq(users.phone, DEMO_ACCOUNTS[role].phone))
    .returning()
  const token = await openSession(server.services, id)
  return { id, token, api: server.withToken(token) }
}

tour('booking a viewing, signing and the time before moving in', async (steps) => {
  const { page, server, words, signIn, press, see } = steps
  const { viewings: viewing, contract: text, access, common } = words
  const { id: buildingId } = await server.make.building({ name: LONG_BUILDING })
  const unit = await server.make.unit({ buildingId })
  const { tenant, contract } = await server.make.lease(
    { status: 'issued', startDate: '2027-04-01', cycle: 'quarterly' },
    { buildingId, rentCents: 4_288_800 }
  )
  await server.make.staff(buildingId)

  await signIn(tenant, 'viewings')
  await see('viewings-empty', viewing.empty.title)
  await page.goto(`units/${unit.id}/book`)
  await page.getByRole('radio', { name: '15:00' }).click()
  await (
    await server.make.user()
  ).api.post('/viewings', { unitId: unit.id, slotStart: '2027-03-10T15:00:00+08:00' })
  await press(viewing.book.submit)
  await see('viewing-taken', viewing.errors.slot_taken)
  await page.getByRole('radio', { name: '16:00' }).click()
  await page.getByRole('textbox').fill('想看看厨房和收纳，两个人来。')
  await press(viewing.book.submit)
  await see('viewings', viewing.statuses.requested)
  await press(viewing.actions.cancel)
  await see('viewing-cancel', viewing.ask.cancel)

  await page.goto(`contracts/${contract.id}`)
  await see('contract-issued', text.terms.firstBills)
  await press(text.continue)
  await page.getByRole('textbox', { name: text.sign.name }).clear()
  await press(text.sign.submit)
  await see('sign-errors', text.sign.signatureMissing)
  await page.getByRole('textbox', { name: text.sign.name }).fill('王芳')
  await drawSignature(page)
  await press(common.smsCode.send)
  await page.getByRole('textbox', { name: common.smsCode.label }).fill('123456')
  await page.getByRole('checkbox').click()
  await see('sign-filled', common.smsCode.demo)
  await press(text.sign.submit)
  await see('contract-signed', text.openPdf)

  for (const [state, path, mark] of [
    ['home-signed', '', words.home.lease.startsIn],
    ['lock-early', 'lock', access.notMovedIn.title],
    ['usage-early', 'usage', access.notMovedIn.title],
    ['repairs-early', 'repairs', words.repairs.empty],
    ['areas-early', 'areas', words.areas.empty],
    ['events-early', 'events', words.events.empty],
    ['notices-empty', 'notices', words.notifications.empty]
  ]) {
    await page.goto(path)
    await see(state, mark)
  }

  const guest = await server.make.user()
  await tenant.api.post('/occupants', { name: '李明', phone: guest.phone })
  await signIn(guest)
  await see('invitation', access.invitation.title)
  await press(access.invitation.accept)
  await see('home-coresident', words.home.lease.startsIn)
})

demoTour('a resident’s services', async (steps) => {
  const { page, server, words, signIn, press, see, goOffline } = steps
  const { access, areas, common, repairs, usage } = words
  const tenant = await demoUser(steps, 'tenant')
  await server.db.update(occupants).set({ name: LONG_NAME })

  await signIn(tenant)
  await see('home', words.events.next)
  await page.goto('services')
  await see('services', words.home.services.contract.title)
  await page.goto('elevator')
  await see('elevator', access.elevator.refreshesIn)
  await page.goto('usage')
  await see('usage', usage.thisMonth)
  await server.db
    .delete(meterReadings)
    .where(gt(meterReadings.readAt, addMs(server.clock.now(), -72 * HOUR_MS)))
  await page.reload()
  await see('usage-silent', usage.offlineNote)

  await page.goto('lock')
  await press(access.lock.show)
  await press(common.actions.confirm)
  await see('lock-sms', common.smsCode.invalid)
  await press(common.smsCode.send)
  await page.getByText('123456').waitFor()
  await page.getByRole('textbox').fill('123456')
  await press(common.actions.confirm)
  await see('lock-shown', access.lock.hide)
  await press(access.lock.renew)
  await see('lock-renew', access.lock.renewTitle)

  await page.goto('co-residents')
  await press(access.occupants.send)
  await see('occupants-errors', access.occupants.phoneInvalid)
  await press(access.occupants.removeNamed)
  await see('occupant-remove', access.occupants.removeMessage)

  await page.goto('repairs/new')
  await press(repairs.new.submit)
  const choosing = page.waitForEvent('filechooser')
  await press(repairs.photos.album)
  const buffer = await testPicture('teal', 400, 300).png().toBuffer()
  await (await choosing).setFiles({ name: 'leak.png', mimeType: 'image/png', buffer })
  await button(page, steps.pattern(repairs.photos.remove)).waitFor()
  await see('repair-errors', repairs.new.categoryMissing)
  await page.goto('repairs')
  await see('repairs', repairs.statuses.resolved)
  await card(page, repairs.categories.plumbing).click()
  await see('repair', repairs.visit)
  await press(repairs.actions.cancel)
  await see('repair-cancel', repairs.ask.cancel)
  await page.goto('repairs')
  await card(page, repairs.categories.electrical).click()
  await press(repairs.actions.rate)
  await page.getByRole('radio').nth(3).click()
  await see('repair-rate', repairs.ask.rate)

  await page.goto('areas')
  await see('areas', '14:00')
  await card(page, '会议室').click()
  await page.getByRole('radio', { name: new RegExp(`^${common.days.tomorrow}`) }).click()
  await page.getByRole('radio', { name: '16:00' }).click()
  await see('area', areas.full)
  await press(common.actions.cancel)
  await see('area-cancel', areas.askCancel)

  await page.goto('events')
  await button(page, words.events.signUp).first().click()
  await see('events', words.events.joined)
  await press(common.actions.cancel)
  await see('event-cancel', words.events.askCancel)

  await server.db.update(users).set({ mutedTopics: ['viewings'] })
  await page.goto('notices')
  await see('notices', '新活动开放报名')
  await press(words.notifications.settings)
  await see('notice-settings', words.notifications.tellMeAbout)

  await page.route(`${server.origin}/usage`, (route) =>
    route.fulfill({ status: 500, json: { code: 'internal' } })
  )
  await page.goto('usage')
  await see('usage-failed', common.states.failed)
  await goOffline()
  for (const [state, path, mark] of [
    ['lock-offline', 'lock', common.errors.offline],
    ['elevator-offline', 'elevator', common.states.needsConnection],
    ['events-offline', 'events', common.errors.offline]
  ]) {
    await page.goto(path)
    await see(state, mark)
  }
})

demoTour('the staff’s screens', async (steps) => {
  const { page, server, words, signIn, press, see } = steps
  const { repairs, viewings: viewing } = words
  const staff = await demoUser(steps, 'staff')
  await demoUser(steps, 'tenant')
  const now = server.clock.now()
  await server.db.update(repairTickets).set({ escalatedAt: now })
  await server.db
    .update(viewings)
    .set({ slotStart: addMs(now, -HOUR_MS) })
    .where(eq(viewings.status, 'confirmed'))

  await signIn(staff, 'today')
  await see('today', viewing.actions.noshow)
  await press(viewing.actions.noshow)
  await see('viewing-noshow', viewing.ask.noshow)
  await page.goto('staff/viewings')
  await page.getByRole('tab', { name: viewing.staff.tabs.closed }).click()
  await see('staff-viewings', viewing.statuses.completed)

  await page.goto('staff/repairs')
  await see('staff-repairs', repairs.escalated)
  await card(page, repairs.categories.appliance).click()
  await press(repairs.actions.accept)
  await see('staff-repair', repairs.actions.resolve)
  await press(repairs.actions.schedule)
  await see('staff-visit', repairs.ask.schedule)

  await page.goto('staff/events')
  await see('staff-events', '天台电影夜')
  await card(page, '手冲咖啡').click()
  await page.getByRole('checkbox').first().click()
  await page.getByRole('checkbox', { checked: true }).waitFor()
  await see('check-in', words.events.checkIn.arrived)
})
