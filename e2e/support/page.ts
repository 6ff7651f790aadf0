import AxeBuilder from '@axe-core/playwright'
import { expect, type Locator, type Page } from '@playwright/test'

export const button = (within: Page | Locator, name: string | RegExp) =>
  within.getByRole('button', { name, exact: true })

export const heading = (page: Page, name: string) =>
  page.getByRole('heading', { name, exact: true })

export const tab = (page: Page, name: string) => page.getByRole('tab', { name, exact: true })

/** Text on the screen that is on top; covered screens stay in the page. */
export const shown = (page: Page, text: string | RegExp) =>
  page.getByText(text, { exact: true }).filter({ visible: true })

/** The contract's frame runs no scripts, so axe cannot enter it, and needs no second page for frames. */
export async function accessibilityFaults(page: Page) {
  const { violations } = await new AxeBuilder({ page }).setLegacyMode().exclude('iframe').analyze()
  return violations.flatMap(({ id, nodes }) => nodes.map(({ html }) => `${id}: ${html}`))
}

export async function expectAccessible(page: Page) {
  expect(await accessibilityFaults(page)).toEqual([])
}
