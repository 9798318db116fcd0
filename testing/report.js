// Steps for Jest tests of the report and the screens beyond it, under fake timers.
import { act, fireEvent, screen } from '@testing-library/react-native'
import { disk } from './disk'
import { exchange } from './exchange'
import { photoLibrary } from './photoLibrary'
import { renderApp } from './renderApp'
import { seedStore } from './seed'

export const MIDSUMMER = '2027-06-21'

export function resetDevice() {
  jest.useFakeTimers({ now: Date.parse('2027-03-10T20:00:00Z') })
  disk.reset()
  exchange.reset()
  photoLibrary.reset()
}

// React renders between the steps, as the screen fills in stages.
export async function wait() {
  for (let step = 0; step < 5; step++) await act(() => jest.advanceTimersByTimeAsync(300))
}

export async function press(name, role = 'button') {
  fireEvent.press(screen.getByRole(role, { name }))
  await wait()
}

export const type = (label, text) => fireEvent.changeText(screen.getByLabelText(label), text)

export async function openScreen(name, parts, params) {
  const survey = seedStore(parts)
  await renderApp(name, { projectId: survey.project.id, ...params })
  await wait()
  return survey
}

export function layOut(testID) {
  const layout = { x: 0, y: 0, width: 288, height: 200 }
  fireEvent(screen.getByTestId(testID), 'layout', { nativeEvent: { layout } })
}
