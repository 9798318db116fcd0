import { expect } from '@playwright/test'
import { press } from './controls.mjs'

export const field = (page, name) => page.getByRole('textbox', { name, exact: true })

export const projectTile = (page, name) => page.getByTestId('project').filter({ hasText: name })

// From the Projects screen to Capture. With no coordinates, the browser's location is taken.
export async function createProject(page, { name = 'Tomato bed', coordinates } = {}) {
  await press(page, 'New Project')
  await field(page, 'Name').fill(name)
  if (coordinates) await field(page, 'Coordinates').fill(coordinates)
  await expect(field(page, 'Coordinates')).not.toBeEmpty()
  await press(page, 'Save')
  await page.waitForURL(/capture/)
}

export async function startPractice(page) {
  await press(page, 'Try the practice garden')
  await page.waitForURL(/capture/)
}

// `file` is a path or bytes.
export async function openFile(page, file) {
  const choosing = page.waitForEvent('filechooser')
  await press(page, 'Open file')
  const inMemory = () => ({ name: 'a.zip', mimeType: 'application/zip', buffer: Buffer.from(file) })
  await (await choosing).setFiles(typeof file === 'string' ? file : inMemory())
}
