// Steps on the Report screen. They read what the screen shows, never the app's state.
import { readFile } from 'node:fs/promises'
import { expect } from '@playwright/test'
import { readBar } from '../../testing/reportPixels.mjs'
import { pickDate } from './controls.mjs'
import { seedSurvey } from './seed.mjs'

const FIGURES = ['shade', 'morning', 'afternoon', 'dayLength']
const TIMES = ['sunrise', 'sunset']

const visible = (page, testId) => page.getByTestId(testId).filter({ visible: true })

// "6 h 20 min" or "6 h 20" as 380.
export function minutesOf(text) {
  const [, hours = 0, minutes = 0] = /(?:(\d+)\sh)?\s?(\d+)?/.exec(text.replace(/^\D+/, ''))
  return hours * 60 + Number(minutes)
}

// The detail follows the answer by a moment.
const waitForDay = (page, date) =>
  expect(
    visible(page, date ? `day-${date}` : /^day-\d/)
      .getByTestId('sky-dome')
      .locator('canvas')
  ).toBeAttached()

// Stores a survey (see seedSurvey), opens its report and returns the survey.
export async function openReport(page, parts, date) {
  const survey = await seedSurvey(page, parts)
  await page.goto(`/project/${survey.project.id}/report${date ? `?date=${date}` : ''}`)
  await waitForDay(page, date)
  return survey
}

export const openTab = (page, name) => page.getByRole('tab', { name, exact: true }).click()

export async function pickReportDate(page, date) {
  await pickDate(page, date)
  await waitForDay(page, date)
}

// { sunMinutes, shadeMinutes, morningMinutes, afternoonMinutes, dayLengthMinutes, likelyMinutes,
//   sunrise, sunset }, with the times as shown.
export async function readFigures(page) {
  await waitForDay(page)
  const figures = {}
  const textOf = (key) => visible(page, `figure-${key}`).innerText()
  for (const key of FIGURES) figures[`${key}Minutes`] = minutesOf(await textOf(key))
  for (const key of TIMES) figures[key] = await textOf(key)
  const texts = await visible(page, /^answer-(figure|range)$/).allInnerTexts()
  const sunMinutes = minutesOf(texts.find((text) => !text.includes('–')))
  const likelyMinutes = texts
    .find((text) => text.includes('–'))
    ?.split('–')
    .map(minutesOf)
  return { ...figures, sunMinutes, likelyMinutes: likelyMinutes ?? [sunMinutes, sunMinutes] }
}

// [{ start, end }], as shown.
export async function readIntervals(page) {
  await waitForDay(page)
  const texts = await visible(page, 'sun-interval').allInnerTexts()
  return texts
    .map((text) => text.replace(/ \(.*/, '').split('–'))
    .map(([start, end]) => ({ start, end }))
}

// { slots, estimatedSlots }, 144 of each, from the pixels of the bar.
export async function readSlots(page) {
  await waitForDay(page)
  const { base64, width, height } = await visible(page, 'shade-bar')
    .locator('canvas')
    .evaluate((canvas) => {
      const [top, rows] = [0.75, 0.09].map((share) => Math.round(canvas.height * share))
      const { data } = canvas.getContext('2d').getImageData(0, top, canvas.width, rows)
      const letters = Array.from(data, (byte) => String.fromCharCode(byte))
      return { base64: btoa(letters.join('')), width: canvas.width, height: rows }
    })
  return readBar({ data: Buffer.from(base64, 'base64'), width }, { top: 0, bottom: height })
}

// Presses a button and returns the file that it downloads, as { name, bytes }.
export async function download(page, buttonName) {
  const pressing = page.getByRole('button', { name: buttonName }).click()
  const [file] = await Promise.all([page.waitForEvent('download'), pressing])
  return { name: file.suggestedFilename(), bytes: await readFile(await file.path()) }
}
