// Steps for Jest tests of the camera screens, under fake timers.
import { act, fireEvent, screen } from '@testing-library/react-native'
import { AppState } from 'react-native'
import { geomagneticField } from '../engine/app'
import { loadSurvey } from '../services/store'
import { backCamera } from './backCamera'
import { disk } from './disk'
import { phone } from './phone'
import { renderApp } from './renderApp'
import { seedStore } from './seed'
import { sampleProject } from './surveys.mjs'

// In Seattle, magnetic north is 15 degrees east of true north.
export const SEATTLE = { lat: 47.61, lon: -122.33, tzId: 'America/Los_Angeles' }
export const MORNING_MS = Date.parse('2027-03-21T10:00-07:00')
const PICTURE = { width: 360, height: 480 }

const appStateListeners = new Set()

export function resetPhone() {
  jest.useFakeTimers({ now: MORNING_MS })
  jest.clearAllMocks()
  disk.reset()
  backCamera.reset()
  phone.reset(geomagneticField(sampleProject(SEATTLE), MORNING_MS))
  AppState.currentState = 'active'
  AppState.addEventListener.mockImplementation((_event, listener) => {
    appStateListeners.add(listener)
    return { remove: () => appStateListeners.delete(listener) }
  })
}

export const setAppState = (state) =>
  act(async () => {
    AppState.currentState = state
    appStateListeners.forEach((listener) => listener(state))
  })

// React is given its turn between the move and the rest, as it would have on a phone.
export async function hold(pose, seconds = 0.7) {
  await act(() => phone.hold(pose, 0))
  await act(() => phone.hold(pose, seconds))
}

export async function layOutPicture(pose = {}) {
  const frame = screen.queryByTestId('picture-frame')
  if (frame) fireEvent(frame, 'layout', { nativeEvent: { layout: PICTURE } })
  await hold(pose)
}

// Opens a camera screen on a survey in Seattle, with the phone held at `pose`.
export async function openCameraScreen(
  name,
  { params, pose = {}, project, wrapper, ...parts } = {}
) {
  seedStore({ project: { ...SEATTLE, ...project }, ...parts })
  await renderApp(name, { projectId: 'project-1', ...params }, { wrapper })
  await hold(pose, 0)
  await hold(pose, 0)
  await layOutPicture(pose)
}

export const button = (name) => screen.getByRole('button', { name })

export async function tap(name) {
  fireEvent.press(typeof name === 'object' && 'props' in name ? name : button(name))
  await act(() => jest.advanceTimersByTimeAsync(50))
}

export async function shoot(pose) {
  await hold(pose)
  expect(button('Take photo')).toBeEnabled()
  await tap('Take photo')
}

export const storedPhotos = async () => (await loadSurvey('project-1')).photos
