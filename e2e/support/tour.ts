// A tour leads one page through a feature's states and inspects each, in the tightest pairing:
// English at 320 px. With SCREENSHOTS set to a folder, it also tries Chinese, 390 px, dark mode and
// large text, and saves a picture of each.
import { createRequire } from 'node:module'

import type { Page } from '@playwright/test'
import { NOTICE_TOPICS } from '@qiju/core/model'

import { users } from '@/db/schema'
import type { TestServer } from '@/testing/server'

import type * as Chinese from '../../mobile/locales/zh'
import { expect, test } from './fixtures'
import { inspect } from './inspect'
import { button } from './page'
import { openApp } from './session'

// The app's workspace is CommonJS.
const wordsIn = (language: string): typeof Chinese.zh =>
  createRequire(import.meta.url)(`../../mobile/locales/${language}/index.ts`)[language]

const { SCREENSHOTS } = process.env
const NOW = '2027-03-10T10:00:00+08:00'
const LOCALES = SCREENSHOTS ? ['en-US', 'zh-CN'] : ['en-US']
const VIEWPORT = { width: 320, height: 844 }
const PICTURES = [
  { suffix: '', width: 320, colorScheme: 'light' },
  { suffix: '', width: 390, colorScheme: 'light' },
  { suffix: '-dark', width: 390, colorScheme: 'dark' },
  { suffix: '-large', width: 390, colorScheme: 'light' }
] as const

export const LONG_NAME = '阿卜杜热合曼·买买提艾力 Alexandria Montgomery'
export const LONG_BUILDING = '栖居·钱江世纪城奥体博览中心国际青年社区'

/** A browser has no text size setting, so this imitates a phone's: 1.5 times, less for figures. */
function enlargeText(isLarge: boolean) {
  const texts = [...document.querySelectorAll<HTMLElement>('[dir=auto]')]
  for (const node of texts) {
    node.style.zoom = ''
    const { fontSize, fontFamily } = getComputedStyle(node)
    if (!isLarge || /icons/i.test(fontFamily)) continue
    node.style.zoom = parseFloat(fontSize) < 24 ? '1.5' : '1.25'
  }
}

function stepsOf(page: Page, server: TestServer, locale: string) {
  /** Text with `{{blanks}}` matches whatever fills them. */
  const pattern = (text: string) =>
    new RegExp(text.replace(/[.?()]/g, '\\$&').replace(/\{\{\w+\}\}/g, '.*'))

  return {
    page,
    server,
    words: wordsIn(locale.slice(0, 2)),
    pattern,

    /** Nobody gets notices, since their banner would cover the top of the screen. */
    async signIn({ token }: { token: string }, path = '') {
      await server.db.update(users).set({ mutedTopics: [...NOTICE_TOPICS] })
      await openApp(page, path, token)
    },

    /** Presses the topmost button of that name, which is a sheet's if one is open. */
    press: (name: string) =>
      button(page, new RegExp(`^${pattern(name).source}$`))
        .last()
        .click(),

    /** Waits for the text that marks a state, then inspects the screen. */
    async see(state: string, mark: string) {
      await page.getByText(pattern(mark)).filter({ visible: true }).first().waitFor()
      // A sheet gets its role once it has faded in.
      await expect(page.locator('[aria-modal]:not([role])')).toHaveCount(0)
      if (!SCREENSHOTS) return inspect(page, state)
      for (const { suffix, colorScheme, width } of PICTURES) {
        await page.setViewportSize({ ...VIEWPORT, width })
        await page.emulateMedia({ colorScheme })
        await page.evaluate(enlargeText, suffix === '-large')
        await inspect(page, state + suffix)
      }
      await page.evaluate(enlargeText, false)
      await page.setViewportSize(VIEWPORT)
    },

    /** Cuts the app off from its server. The web build itself still loads. */
    goOffline: () =>
      page.route(
        (url) => !url.pathname.startsWith('/app'),
        (route) => route.abort()
      )
  }
}

export type Tour = ReturnType<typeof stepsOf>
type Walk = (steps: Tour) => Promise<void>

/** Declares a test for each language, on a morning in March 2027. */
function declare(demo: boolean, title: string, walk: Walk) {
  for (const locale of LOCALES) {
    test.describe(locale, () => {
      test.describe.configure({ mode: 'parallel' })
      test.use({ locale, viewport: VIEWPORT, serverOptions: { now: NOW, demo } })
      test(`${title} fit, are translated and pass axe`, async ({ page, server }) => {
        test.setTimeout(SCREENSHOTS ? 0 : 300_000)
        await page.clock.setSystemTime(NOW)
        await walk(stepsOf(page, server, locale))
      })
    })
  }
}

export const tour = (title: string, walk: Walk) => declare(false, title, walk)
export const demoTour = (title: string, walk: Walk) => declare(true, title, walk)
