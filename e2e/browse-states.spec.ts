// Opens the states and sheets of signing in and browsing, which screens.spec.ts does not reach.
import { createRequire } from 'node:module'

import type { Page } from '@playwright/test'

import type { TestServer } from '@/testing/server'

import { expect, test } from './support/fixtures'
import { addHomes, addPictures, changeUnit } from './support/homes'
import { inspect, VIEWS } from './support/inspect'
import { button, shown, tab } from './support/page'
import { openApp } from './support/session'

// The app's package is CommonJS.
const require = createRequire(import.meta.url)
const { en } = require('../mobile/locales/en')
const { zh } = require('../mobile/locales/zh')

const FAILURE = { status: 500, json: { code: 'internal', message: 'internal' } }
const isAboutUnits = (url: URL) => /^\/(units|saved-units)/.test(url.pathname)

/** The cheapest has the longest names that an operator might give, and the dearest no photo. */
async function addAwkwardHomes(server: TestServer) {
  const { id: buildingId } = await server.make.building({
    name: '栖居·张江高科技园区国际人才公寓二期',
    city: '上海',
    district: '浦东新区',
    metroStation: '虹桥2号航站楼',
    address: '上海市浦东新区张江高科技园区祖冲之路2288弄18号',
    contactPhone: '021-5080 1234'
  })
  const photos = await addPictures(server, 'living', 'bedroom', 'kitchen')
  const longest = await server.make.unit({
    buildingId,
    photos,
    number: 'A2-3208',
    orientation: 'southwest',
    areaM2: 128.75,
    floor: 32,
    rentCents: 199_950,
    facilities: ['air_conditioner', 'water_heater', 'smart_lock']
  })
  const [plain] = await addHomes(server, 2, { photos })
  return [longest, plain, await server.make.unit({ rentCents: 2_880_000 })]
}

async function see(page: Page, text: string | RegExp, name: string) {
  await expect(shown(page, text).first()).toBeVisible()
  // A sheet that is still fading in has less contrast than it will have.
  await page.waitForFunction(() =>
    document
      .getAnimations()
      .every((one) => one.playState !== 'running' || one.effect.getTiming().iterations > 1)
  )
  await inspect(page, name)
}

// English at 320 px is the tightest pairing.
const views = process.env.SCREENSHOTS ? VIEWS : VIEWS.filter(({ width }) => width === 320)

for (const { locale, width } of views) {
  const { common, entry, home, profile, units } = locale === 'zh-CN' ? zh : en
  const close = (page: Page) => button(page, common.actions.close).click()

  test.describe(`${locale} at ${width} px`, () => {
    test.use({ locale, viewport: { width, height: width === 320 ? 640 : 844 } })

    test('consent, sign-in errors and the sheets of Profile', async ({ page }) => {
      await page.goto('')
      await button(page, entry.privacy.decline).click()
      await see(page, entry.privacy.declined, 'consent-declined')
      await close(page)
      await page.getByRole('checkbox').click()
      await button(page, entry.privacy.accept).click()

      await button(page, common.actions.signIn).click()
      await see(page, entry.signIn.phoneInvalid, 'welcome-bad-phone')
      await page.getByLabel(entry.signIn.phone).fill('13900138000')
      await button(page, common.smsCode.send).click()
      await page.getByText('123456').waitFor()
      await page.getByRole('textbox', { name: common.smsCode.label }).fill('654321')
      await button(page, common.actions.signIn).click()
      await see(page, common.errors.wrong_code, 'welcome-wrong-code')
      await page.getByRole('textbox', { name: common.smsCode.label }).fill('123456')
      await button(page, common.actions.signIn).click()
      await see(page, units.browse.noneAtAll, 'home-empty')

      await tab(page, home.tabs.Profile).click()
      await button(page, profile.name).click()
      await button(page, common.actions.save).click()
      await see(page, profile.nameMissing, 'profile-name-missing')
      await page.getByRole('textbox').fill('阿卜杜拉赫曼·买买提艾力·吐尔逊')
      await button(page, common.actions.save).click()
      await see(page, /^阿卜杜拉/, 'profile-long-name')
      await page.route('**/me', (route) => route.fulfill(FAILURE))
      await button(page, profile.delete.action).click()
      await button(page, profile.delete.confirm).click()
      await see(page, common.errors.internal, 'profile-delete-failed')
    })

    test('the panels, the feed and no results', async ({ page, server }) => {
      await addAwkwardHomes(server)
      await openApp(page)
      await button(page, home.lease.find).click()
      await see(page, units.filters.rent, 'filters')
      await button(page, units.filters.pickDay).click()
      await button(page, units.filters.laterMonth).click()
      await see(page, '28', 'filters-calendar')
      await close(page)
      await page.getByRole('checkbox', { name: units.facilities.air_conditioner }).click()
      await button(page, /^(Show 1 home|查看 1 套房源)$/).click()

      await button(page, /^(Place|位置)/).click()
      await page.getByRole('checkbox', { name: '张江' }).click()
      await see(page, units.filters.city, 'place')
      await button(page, /^(Show 1 home|查看 1 套房源)$/).click()
      await button(page, /^(Sort|排序)/).click()
      await see(page, units.sort.soonest, 'sort')
      await close(page)
      await see(page, units.browse.end, 'list-filtered')
      await button(page, units.browse.showFeed).click()
      await see(page, units.rooms.living, 'feed')
      await button(page, units.browse.showList).click()
      await page.getByRole('searchbox').fill('西湖')
      await see(page, /^(Without|去掉)/, 'no-results')
    })

    test('saved, compared and gone homes, and every way of not loading', async ({
      page,
      server
    }) => {
      const homes = await addAwkwardHomes(server)
      const user = await server.make.user()
      for (const { id } of homes) await user.api.put(`/saved-units/${id}`)
      await openApp(page, 'saved', user.token)
      await expect(page.getByRole('checkbox')).toHaveCount(3)
      for (const tick of await page.getByRole('checkbox').all()) await tick.click()
      await see(page, units.saved.pickHint, 'saved-ticked')
      await changeUnit(server, homes[1].id, { status: 'leased' })
      await see(page, units.saved.gone, 'saved-gone')
      await page.goto(`compare?ids=${homes.map(({ id }) => id)}`)
      await see(page, units.compare.onlyDifferences, 'compare-gone')
      await page.goto(`units/${homes[1].id}`)
      await see(page, '¥2,010.00' + common.perMonth, 'unit-gone')
      await page.goto(`units/${homes[0].id}`)
      await see(page, units.photos.open, 'unit-long-names')

      let fail = () => {}
      const failing = new Promise<void>((resolve) => (fail = resolve))
      await page.route(isAboutUnits, (route) => failing.then(() => route.fulfill(FAILURE)))
      await page.goto('')
      await see(page, home.lease.none, 'home-loading')
      fail()
      await see(page, common.states.failed, 'home-failed')
      await page.unroute(isAboutUnits)
      await page.context().setOffline(true)
      await page.getByRole('link').first().click()
      await see(page, units.detail.savedCopy, 'unit-offline')
    })
  })
}

test('the page draws its text and icons from the small fonts alone', async ({ page }) => {
  await openApp(page)
  await expect(tab(page, 'Profile')).toBeVisible()
  const fetched = await page.evaluate(async () =>
    [...(await document.fonts.ready)].flatMap((font) =>
      font.status === 'unloaded' ? [] : font.family
    )
  )
  expect(fetched.sort()).toEqual(['IconsInUse', 'Inter', 'Inter'])
})
