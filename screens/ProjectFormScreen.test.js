import { act, fireEvent, screen } from '@testing-library/react-native'
import { AccessibilityInfo } from 'react-native'
import { listProjects, updateProject, writeValue } from '../services/store'
import { disk } from '../testing/disk'
import { phone } from '../testing/phone'
import { renderApp } from '../testing/renderApp'
import { seedStore } from '../testing/seed'

const LYON = { latitude: 45.76, longitude: 4.84, altitude: 170 }

const type = (label, text) => fireEvent.changeText(screen.getByLabelText(label), text)
const wait = (ms) => act(() => jest.advanceTimersByTimeAsync(ms))

async function save() {
  fireEvent.press(screen.getByRole('button', { name: 'Save' }))
  await wait(100)
  return (await listProjects(null)).entries.map(({ project }) => project)
}

async function openForm(phoneState) {
  phone.set(phoneState)
  await renderApp('ProjectForm')
  await wait(100)
  type('Name', 'Herbs')
}

beforeEach(() => {
  jest.useFakeTimers()
  phone.reset()
  disk.reset()
})

test("the phone's position and altitude are stored, once for two taps", async () => {
  await openForm({ position: LYON })
  fireEvent.press(screen.getByRole('button', { name: 'Save' }))
  expect(await save()).toMatchObject([
    { name: 'Herbs', lat: 45.76, lon: 4.84, altitudeM: 170, tzId: 'Europe/Paris', subject: 'bed' },
  ])
})

test('with location denied, coordinates must be typed', async () => {
  await openForm({ locationPermission: 'undetermined', locationAnswer: 'denied' })
  expect(screen.getByText(/Location is off/)).toBeTruthy()
  expect(await save()).toEqual([])
  expect(screen.getByText(/Enter a latitude and a longitude/)).toBeTruthy()
  type('Coordinates', '45,76 4,84')
  expect(await save()).toMatchObject([{ lat: 45.76, lon: 4.84, altitudeM: null }])
})

test('an error is spoken, and a dialog hides the form from screen readers', async () => {
  await openForm({ position: LYON })
  type('Name', ' ')
  await save()
  expect(AccessibilityInfo.announceForAccessibility).toHaveBeenCalledWith('Name required')
  fireEvent.press(screen.getByRole('button', { name: 'Back' }))
  await wait(100)
  expect(screen.queryByRole('button', { name: 'Save' })).toBeNull()
  fireEvent.press(screen.getByRole('button', { name: 'Keep editing' }))
  await wait(100)
  expect(screen.getByRole('button', { name: 'Save' })).toBeTruthy()
})

test.each([
  ['never', /taking too long/],
  ['unavailable', /could not be found/],
])('a position that is %s given asks for coordinates', async (position, message) => {
  await openForm({ position })
  await wait(16_000)
  expect(screen.getByText(message)).toBeTruthy()
})

test('a late position does not replace typed coordinates, which bring their own zone', async () => {
  await openForm({ position: LYON, positionDelayMs: 5000 })
  type('Coordinates', '33.87 S, 151.21 E')
  await wait(6000)
  expect(await save()).toMatchObject([{ lat: -33.87, lon: 151.21, tzId: 'Australia/Sydney' }])
})

test.each([
  [
    'a map link in a message',
    'See you here\nhttps://maps.google.com/?ll=1,2&q=59.91,10.75',
    { lat: 59.91, tzId: 'Europe/Oslo' },
  ],
  ['a plus code', '8FW4V75V+8Q', { tzId: 'Europe/Paris' }],
  [
    'a Spanish town by the border, on a phone set to Paris',
    '43.34, -1.79',
    { tzId: 'Europe/Paris' },
  ],
])('%s gets its place and its zone', async (_, text, expected) => {
  await openForm({ locationPermission: 'denied' })
  type('Coordinates', text)
  expect(await save()).toMatchObject([expected])
})

test('correcting one digit, in feet, changes nothing else', async () => {
  await writeValue('preferences', { units: 'imperial' })
  seedStore({ project: { lensHeightM: 1.2, tzId: '+03:00' } })
  await renderApp('ProjectForm', { projectId: 'project-1' })
  await wait(100)
  await wait(100)
  for (const text of ['40.0000, -3.70000', '40.00001, -3.70000']) type('Coordinates', text)
  expect(await save()).toMatchObject([
    { lat: 40.00001, altitudeM: 650, tzId: '+03:00', lensHeightM: 1.2 },
  ])
})

test('saving a note keeps what another tab has changed meanwhile', async () => {
  seedStore()
  await renderApp('ProjectForm', { projectId: 'project-1' })
  await wait(100)
  await updateProject('project-1', { name: 'Roses', lensHeightM: 1 })
  type(/^Note/, 'By the gate')
  expect(await save()).toMatchObject([{ name: 'Roses', lensHeightM: 1, note: 'By the gate' }])
})
