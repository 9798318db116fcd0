import { fireEvent, screen } from '@testing-library/react-native'
import { loadSurvey, updateProject, writeValue } from '../services/store'
import { openScreen, press, resetDevice, type, wait } from '../testing/report'
import { sampleMark, sampleWall, wholeSkySurvey } from '../testing/surveys.mjs'

const HEDGE = wholeSkySurvey({
  project: { lensHeightM: 1 },
  polygons: [sampleWall('photo-S', 0.05)],
})
const change = () => screen.getByTestId('change-day')
const marks = async () => (await loadSurvey('project-1')).marks

async function openWhatIf() {
  await openScreen('Report', HEDGE, { date: '2027-12-21' })
  await press('What if')
}

beforeEach(resetDevice)

test('a hedge is cut, switched off and on, and the report never shows it', async () => {
  await openWhatIf()
  const { polygons } = await loadSurvey('project-1')
  await press('Cut or grow')
  await press('Give its direction')
  type('Name (optional)', 'Hedge')
  type(/^Height now/, '5')
  type(/^New height/, '2,5')
  await press('Save')
  expect(await marks()).toMatchObject([
    { kind: 'resize', name: 'Hedge', heightM: 4, newHeightM: 1.5 },
  ])
  expect(change()).toHaveTextContent(/^5\sh\s\d0 → 8\sh/)
  await press('Hedge', 'checkbox')
  expect(change()).toHaveTextContent(/^(.+) → \1$/)
  await press('Hedge', 'checkbox')
  await press('Back')
  expect(screen.getByTestId('answer-figure')).toHaveTextContent(/^5\sh/)
  expect(await loadSurvey('project-1')).toMatchObject({ polygons, card: { state: 'current' } })
})

test('a building is given in feet from the ground, and sizes that make no sense are refused', async () => {
  await writeValue('preferences', { units: 'imperial' })
  await openWhatIf()
  await press('New building')
  const fill = (texts) =>
    [/^Distance/, /^Width/, /^Height/, /^Your floor/].forEach((label, at) => type(label, texts[at]))
  fill(['0', '-3', '99999', ''])
  await press('Save')
  expect(screen.getAllByText(/^Enter a size above zero/)).toHaveLength(2)
  expect(screen.getByText(/^That is too large: the limit is 3281\sft/)).toBeTruthy()
  fill(['30', '200', '20', '20'])
  await press('Save')
  expect(screen.getByText(/casts no shade on it/)).toBeTruthy()
  expect(await marks()).toEqual([])
  type(/^Height/, '60')
  await press('Save')
  expect((await marks())[0].heightM).toBeCloseTo(40 * 0.3048 - 1, 6)
  expect(change()).toHaveTextContent(/→ (0|[1-5]0)\smin$/)

  await press('Edit New building, S')
  expect(screen.getByLabelText(/^Height/).props.defaultValue).toMatch(/^60\sft$/)
  fireEvent.press(screen.getByRole('button', { name: 'Delete' }))
  await wait()
  expect(await marks()).toEqual([])
})

const TWO = ['Shed', 'Hedge'].map((name, at) =>
  sampleMark('remove', [150 + 30 * at, 170 + 30 * at], [0, 40], { name })
)

test('two quick switches both hold, and leave the report as fresh as it was', async () => {
  await openScreen('Report', { ...HEDGE, marks: TWO })
  await press('What if')
  for (const { name } of TWO) fireEvent.press(screen.getByRole('checkbox', { name }))
  await wait()
  expect(await loadSurvey('project-1')).toMatchObject({
    marks: [{ isOn: false }, { isOn: false }],
    card: { state: 'current' },
  })
  expect(screen.queryByText(/Another tab/)).toBeNull()
})

test('a building keeps its height from the ground when the lens height changes', async () => {
  await openWhatIf()
  await press('New building')
  ;[/^Distance/, /^Width/, /^Height/].forEach((label) => type(label, '6'))
  await press('Save')
  await updateProject('project-1', { lensHeightM: 2.5 })
  expect(await loadSurvey('project-1')).toMatchObject({
    whatIfs: [{ heightM: 6 }],
    marks: [{ heightM: 3.5 }],
  })
})
