import type { Locator, Page } from '@playwright/test'
import { drawPicture } from '../../apps/server/test/support/pictures'

/** Screens that were left stay in the page, hidden. Roles skip them already, and these two do the same. */
export const text = (within: Page | Locator, words: string | RegExp) =>
  within.getByText(words).filter({ visible: true })

export const field = (within: Page | Locator, label: string) =>
  within.getByLabel(label, { exact: true }).filter({ visible: true })

export const button = (within: Page | Locator, name: string) =>
  within.getByRole('button', { name, exact: true })

export const radio = (within: Page | Locator, name: string) =>
  within.getByRole('radio', { name, exact: true })

export const heading = (page: Page, name: string) => page.getByRole('heading', { name, exact: true })

export const toggle = (page: Page, name: string) => page.getByRole('switch', { name })

/** A card or a row of a list, by some of its text. A name would also find the buttons that stand on it. */
export const row = (page: Page, words: string) => page.getByRole('button').filter({ hasText: words })

/** A button in the question or sheet that is open. */
export const answer = (page: Page, name: string) => button(page.getByRole('dialog').last(), name)

let drawn = 0

/** Presses `opener` and answers the file chooser with `count` JPEG files, each unlike any other. */
export async function choosePictures(opener: Locator, count = 1) {
  const files = await Promise.all(
    Array.from({ length: count }, async () => ({
      name: `photo-${++drawn}.jpg`,
      mimeType: 'image/jpeg',
      buffer: await drawPicture({ seed: drawn }).jpeg().toBuffer(),
    })),
  )
  const [chooser] = await Promise.all([opener.page().waitForEvent('filechooser'), opener.click()])
  await chooser.setFiles(files)
}

/** Presses `opener` and answers the file chooser with a CSV file. */
export async function chooseTable(opener: Locator, buffer: Buffer) {
  const [chooser] = await Promise.all([opener.page().waitForEvent('filechooser'), opener.click()])
  await chooser.setFiles({ name: 'results.csv', mimeType: 'text/csv', buffer })
}
