import { act, fireEvent, screen } from '@testing-library/react-native'
import { Profiler } from 'react'
import { drawLiveSun } from '../components/live/drawLiveSun'
import { buildHorizon, dayReport, directionVector, sunPosition, sunTrack } from '../engine/app'
import {
  button,
  hold,
  layOutPicture,
  MORNING_MS,
  openCameraScreen,
  resetPhone,
  SEATTLE,
  tap,
} from '../testing/aiming'
import { phone } from '../testing/phone'
import { renderApp } from '../testing/renderApp'
import { samplePhoto, sampleProject, sampleWall } from '../testing/surveys.mjs'

jest.mock('../components/live/drawLiveSun')

const state = () => screen.getByTestId('live-state')
const slide = (minutes) => fireEvent(screen.getByTestId('time-slider'), 'valueChange', minutes)
const lastFrame = () => drawLiveSun.mock.lastCall

beforeEach(resetPhone)

test('it follows the true pose at 80 degrees of pitch, with no render', async () => {
  const onRender = jest.fn()
  const wrapper = (props) => <Profiler id='app' onRender={onRender} {...props} />
  await openCameraScreen('LiveSun', { wrapper })
  onRender.mockClear()
  await hold({ headingDeg: 130, pitchDeg: 80, rollDeg: 10 })
  const [, , { headingDeg, pitchDeg, rollDeg }] = lastFrame()
  const errorsDeg = [headingDeg - 130, pitchDeg - 80, rollDeg - 10]
  expect(Math.max(...errorsDeg.map(Math.abs))).toBeLessThan(0.1)
  expect(onRender).not.toHaveBeenCalled()
})

test('the slider streaks from 00:00 to 23:50, the date steps, and Now comes back', async () => {
  await openCameraScreen('LiveSun', { polygons: [sampleWall('photo-E', 0.1)] })
  expect(state()).toHaveTextContent(/^10:00.* · Sun$/)
  slide(490)
  expect(state()).toHaveTextContent(/^0?8:10.* · Shade$/)
  slide(790)
  expect(state()).toHaveTextContent(/Likely sun$/)
  slide(0)
  expect(button('Ten minutes earlier')).toBeDisabled()
  slide(1420)
  await tap('Ten minutes later')
  expect(state()).toHaveTextContent(/:50.* · Night$/)
  expect(button('Ten minutes later')).toBeDisabled()
  await tap('Next day')
  expect(screen.getByText('22 March 2027')).toBeOnTheScreen()
  await tap('Now')
  expect(state()).toHaveTextContent(/^10:00/)
  expect(screen.getByText('21 March 2027')).toBeOnTheScreen()
})

test('the tint can be switched off', async () => {
  await openCameraScreen('LiveSun', { polygons: [sampleWall('photo-S')] })
  expect(lastFrame()[3].tint).not.toHaveLength(0)
  await tap(screen.getByRole('switch', { name: 'Show obstacles' }))
  await hold({}, 0)
  expect(lastFrame()[3].tint).toHaveLength(0)
})

test('every slot has the report’s position and answer', async () => {
  const [photos, polygons] = [
    ['E', 'S'].map((each) => samplePhoto(each)),
    [sampleWall('photo-E', 0.2)],
  ]
  await openCameraScreen('LiveSun', { photos, polygons })
  const place = sampleProject(SEATTLE)
  const { slots } = dayReport(place, buildHorizon(photos, polygons), '2027-03-21')
  const track = sunTrack(place, '2027-03-21')
  for (let slot = 40; slot < 60; slot++) {
    slide(slot * 10)
    expect(state()).toHaveTextContent(new RegExp(`${slots[slot]}$`, 'i'))
    await act(() => jest.advanceTimersByTimeAsync(20))
    expect(lastFrame()[3].sun.vector).toEqual(
      directionVector(track[slot].azimuthDeg, track[slot].elevationDeg)
    )
  }
  expect(new Set(slots.slice(40, 60)).size).toBe(3)
})

test('behind an unreviewed wall there is no tint, and the sun is not drawn shining', async () => {
  const photos = [samplePhoto('N'), samplePhoto('E', { reviewed: false })]
  await openCameraScreen('LiveSun', { photos, polygons: [sampleWall('photo-E', 0.1)] })
  slide(490)
  await hold({}, 0)
  const { isShining, tint } = lastFrame()[3]
  expect([isShining, tint.filter(({ kind }) => kind !== 'unseen')]).toEqual([false, []])
})

test('a day’s path is one arc with its hours, and none in the polar night', async () => {
  await openCameraScreen('LiveSun', { project: { lat: 78 }, params: { date: '2027-12-21' } })
  expect(lastFrame()[3].streaks).toEqual([])
  await tap('Now')
  await hold({}, 0)
  const { streaks, labels } = lastFrame()[3]
  expect([streaks.length, labels.filter(({ isHour }) => isHour).length]).toEqual([1, 13])
})

test('from the home screen it opens at the phone’s position, with no project', async () => {
  phone.set({ position: { latitude: SEATTLE.lat, longitude: SEATTLE.lon, altitude: 50 } })
  await renderApp()
  await hold({}, 0)
  await tap('Live Sun')
  for (let step = 0; step < 3; step++) await hold({}, 0)
  await layOutPicture()
  const { elevationDeg } = sunPosition(MORNING_MS, SEATTLE.lat, SEATTLE.lon)
  expect(screen.getByTestId('live-sun')).toHaveTextContent(
    new RegExp(`${Math.round(elevationDeg)}° up`)
  )
  expect(screen.getByTestId('live-state')).toHaveTextContent(/Not surveyed/)
})
