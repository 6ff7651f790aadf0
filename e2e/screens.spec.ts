// Opens every screen of the demo in each role.
import { eq } from 'drizzle-orm'

import { notices, users } from '@/db/schema'
import { DEMO_ACCOUNTS } from '@/demo/accounts'
import { openSession } from '@/features/auth/sessions'
import type { TestClient } from '@/testing/client'

import { expect, test } from './support/fixtures'
import { inspect, VIEWS } from './support/inspect'
import { openApp } from './support/session'

type IdsAt = (path: string) => Promise<string[]>
const idsWith =
  (api: TestClient): IdsAt =>
  async (path) =>
    (await api.get(path)).body.items.map(({ id }) => id)

const PATHS: Record<string, (idsAt: IdsAt) => Promise<string[]>> = {
  visitor: async (idsAt) => {
    const [unit] = await idsAt('/units')
    return [
      '',
      'units',
      `units/${unit}`,
      `units/${unit}/photos`,
      'saved',
      'sign-in',
      'privacy',
      'profile'
    ]
  },
  prospect: async (idsAt) => {
    const [[contract], units] = [await idsAt('/contracts'), await idsAt('/units?limit=3')]
    return [
      '',
      'saved',
      `compare?ids=${units}`,
      `units/${units[0]}/book`,
      'viewings',
      `contracts/${contract}`,
      `contracts/${contract}/sign`
    ]
  },
  tenant: async (idsAt) => {
    const [unpaid] = await idsAt('/bills?tab=unpaid')
    const [overdue] = await idsAt('/bills?tab=overdue')
    const [paid] = await idsAt('/bills?tab=paid')
    const [contract] = await idsAt('/contracts')
    const [repair] = await idsAt('/repairs')
    const [area] = await idsAt('/areas')
    return [
      ...['', 'services', 'profile', 'notices', 'settings/notifications'],
      ...[
        'bills',
        'bills?tab=paid',
        `bills/${unpaid}`,
        `bills/${overdue}`,
        `bills/${paid}`,
        `bills/${paid}/payment`,
        'schedule'
      ],
      ...[`contracts/${contract}`, 'lock', 'elevator', 'co-residents', 'my-viewings', 'usage'],
      ...['repairs', 'repairs/new', `repairs/${repair}`, 'areas', `areas/${area}`, 'events']
    ]
  },
  coresident: async () => ['', 'services', 'lock', 'elevator', 'repairs'],
  staff: async (idsAt) => {
    const [repair] = await idsAt('/staff/repairs')
    const [event] = await idsAt('/staff/events')
    return [
      'today',
      'staff/viewings',
      'staff/repairs',
      `repairs/${repair}`,
      'staff/events',
      `staff/events/${event}`,
      'profile'
    ]
  }
}

for (const { locale, width } of VIEWS) {
  test.describe(`${locale} at ${width} px`, () => {
    test.use({ locale, viewport: { width, height: 844 }, serverOptions: { demo: true } })

    for (const [role, pathsOf] of Object.entries(PATHS)) {
      test(`every screen of a ${role} loads, fits, is translated and passes axe`, async ({
        page,
        server
      }) => {
        test.slow()
        const phone = DEMO_ACCOUNTS[role]?.phone ?? ''
        const [user] = await server.db.select().from(users).where(eq(users.phone, phone))
        const token = user && (await openSession(server.services, user.id))
        await server.db.update(notices).set({ seenAt: new Date() })
        const paths = await pathsOf(idsWith(server.withToken(token)))

        await openApp(page, '', token)
        for (const [index, path] of paths.entries()) {
          await page.goto(path, { waitUntil: 'networkidle' })
          // An endless list keeps a spinner below the fold.
          await expect(page.getByLabel(/^(Loading|加载中)$/).first()).not.toBeInViewport()
          await expect.soft(page.getByText(/Couldn't load|加载失败/), path).toHaveCount(0)
          await inspect(page, `${role}-${String(index).padStart(2, '0')}`)
        }
      })
    }
  })
}
