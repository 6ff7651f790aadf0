import { join } from 'node:path'

import { expect, type Page } from '@playwright/test'

import { accessibilityFaults } from './page'

const { SCREENSHOTS } = process.env

/** The roomiest and the tightest pairing; all four when pictures are wanted. */
export const VIEWS = [
  { locale: 'zh-CN', width: 390 },
  { locale: 'en-US', width: 320 },
  ...(SCREENSHOTS
    ? [
        { locale: 'zh-CN', width: 320 },
        { locale: 'en-US', width: 390 }
      ]
    : [])
]

/** Text that pokes out of the screen, other than in a row that scrolls sideways. */
const overflowingText = (page: Page) =>
  page.evaluate(() => {
    const scrollsSideways = (node) =>
      node &&
      (/auto|scroll/.test(getComputedStyle(node).overflowX) || scrollsSideways(node.parentElement))
    return [...document.querySelectorAll('[dir=auto]')]
      .filter((node) => {
        const { left, right } = node.getBoundingClientRect()
        return (left < -1 || right > innerWidth + 1) && !scrollsSideways(node)
      })
      .map((node) => node.textContent)
  })

/**
 * Checks that what is on screen fits, is translated and passes axe. With SCREENSHOTS set to a
 * folder, it saves a picture there.
 */
export async function inspect(page: Page, name: string) {
  if (SCREENSHOTS) {
    const view = await page.evaluate(() => `${navigator.language}-${innerWidth}`)
    await page.screenshot({ path: join(SCREENSHOTS, `${view}-${name}.png`) })
  }
  const text = await page.locator('body').innerText()
  expect.soft(text, name).not.toMatch(/\{\{|undefined|NaN|\b[a-z]+\.[a-z]\w+/)
  expect.soft(await overflowingText(page), name).toEqual([])
  expect.soft(await accessibilityFaults(page), name).toEqual([])
}
