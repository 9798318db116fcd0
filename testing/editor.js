// Steps in the Obstacle Editor for Jest. A point is { x, y } in the photo or the sky view, from 0 to 1.
import { act, fireEvent, screen, waitFor } from '@testing-library/react-native'
import { DeviceEventEmitter, StyleSheet } from 'react-native'
import { State } from 'react-native-gesture-handler'
import { getByGestureTestId } from 'react-native-gesture-handler/jest-utils'
import { loadSurvey } from '../services/store'
import { renderApp } from './renderApp'
import { seedStore } from './seed'
import { samplePhoto } from './surveys.mjs'

const PATIENT = { timeout: 20_000 }
const ROOM = { width: 360, height: 430 }

// By default they count as traced, with nothing found, so that the editor leaves them alone.
export const unreviewedPhotos = (fields = { trace: 'sure' }) =>
  ['N', 'E', 'S', 'W', 'HILL'].map((direction) =>
    samplePhoto(direction, { reviewed: false, ...fields })
  )

const canvas = () => screen.getByTestId(/^(editor-photo|sky-view)$/)

export const photoLoaded = () => waitFor(() => expect(canvas()).not.toBeBusy(), PATIENT)

// Opens the editor on a stored survey, at the North photo unless `params` are given. `spoil` may change the disk first.
export async function openEditor(parts, { params = { photoId: 'photo-N' }, spoil, wrapper } = {}) {
  const { project } = seedStore({ photos: unreviewedPhotos(), ...parts })
  spoil?.()
  await renderApp('Editor', { projectId: project.id, ...params }, { wrapper })
  const area = await screen.findByTestId('editor-area', {}, PATIENT)
  fireEvent(area, 'layout', { nativeEvent: { layout: ROOM } })
  if (!spoil) await photoLoaded()
}

// Queries tell their screens of a save on the next timer.
const settle = () => act(() => new Promise((resolve) => setTimeout(resolve, 20)))

export async function pressControl(name, role = 'button') {
  await waitFor(() => expect(screen.getByRole(role, { name })).toBeEnabled(), PATIENT)
  fireEvent.press(screen.getByRole(role, { name }))
  await settle()
}

// Waits until check(survey) passes on what is stored.
export async function expectStored(check) {
  await settle()
  await waitFor(async () => check(await loadSurvey('project-1')), PATIENT)
  await settle()
}

// One recogniser, driven a step at a time as the phone would: library helpers send a whole gesture.
export function recogniser(name) {
  const { handlerTag } = getByGestureTestId(name)
  const box = StyleSheet.flatten(canvas().props.style)
  let oldState = State.UNDETERMINED
  function send(state, { x, y }, fields) {
    const place = { x: box.left + x * box.width, y: box.top + y * box.height }
    const event = { handlerTag, state, numberOfPointers: 1, ...place, ...fields }
    const isChange = state !== oldState
    const type = isChange ? 'onGestureHandlerStateChange' : 'onGestureHandlerEvent'
    act(() => DeviceEventEmitter.emit(type, isChange ? { ...event, oldState } : event))
    oldState = state
  }
  const step = (state) => (point, fields) => send(state, point, fields)
  return { begin: step(State.BEGAN), move: step(State.ACTIVE), end: step(State.END) }
}

export async function perform(name, points) {
  const { begin, move, end } = recogniser(name)
  begin(points[0])
  points.slice(name === 'drag' ? 1 : 0).forEach((point) => move(point))
  end(points.at(-1))
  await settle()
}
