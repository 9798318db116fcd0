import { Skia } from '@shopify/react-native-skia'
import { screen } from '@testing-library/react-native'
import { Profiler } from 'react'
import { disk } from '../../testing/disk'
import {
  expectStored,
  openEditor,
  perform,
  photoLoaded,
  pressControl,
  recogniser,
} from '../../testing/editor'
import { pointsOf, sampleWall } from '../../testing/surveys.mjs'

const ring = (id) => ({
  id: `ring-${id}`,
  photoId: 'photo-N',
  source: 'freehand',
  points: Array.from({ length: 200 }, (_, at) => ({
    x: 0.5 + (0.05 + id / 50) * Math.cos((at * Math.PI) / 100),
    y: 0.5 + (0.05 + id / 50) * Math.sin((at * Math.PI) / 100),
  })),
})

beforeEach(() => disk.reset())
afterEach(() => jest.restoreAllMocks())

test('dragging a vertex among 20 outlines of 200 points renders nothing until it ends', async () => {
  const onRender = jest.fn()
  const wrapper = ({ children }) => (
    <Profiler id='app' onRender={onRender}>
      {children}
    </Profiler>
  )
  const rings = Array.from({ length: 20 }, (_, id) => ring(id))
  await openEditor({ polygons: rings }, { wrapper })
  await pressControl('Edit', 'radio')
  const finger = recogniser('drag')
  const start = rings[19].points[150]
  const raised = (step) => ({ x: start.x, y: start.y - step / 1000 })

  onRender.mockClear()
  finger.begin(start)
  finger.move(raised(1))
  const canvasClass = Object.getPrototypeOf(Skia.Surface.Make(1, 1).getCanvas())
  const drawPath = jest.spyOn(canvasClass, 'drawPath')
  for (let step = 2; step <= 31; step++) finger.move(raised(step))
  expect(onRender).not.toHaveBeenCalled()
  // For each move: the one outline's cased edge, on the photo and in the loupe.
  expect(drawPath).toHaveBeenCalledTimes(30 * 4)

  finger.end(raised(31))
  expect(onRender).toHaveBeenCalled()
  await expectStored(({ polygons }) => {
    expect(polygons.map(({ source }) => source)).toEqual([...Array(19).fill('freehand'), 'edited'])
    expect(polygons[19].points[150].y).toBeCloseTo(start.y - 0.031, 3)
  })
})

test('a pinch leaves no stroke where the first finger goes on being reported, as on iOS', async () => {
  await openEditor()
  const [first, second, third] = pointsOf('20,30 50,20 80,40')
  const [finger, pinch] = [recogniser('drag'), recogniser('pinch')]
  const spread = (scale) => ({ scale, numberOfPointers: 2 })
  finger.begin(first)
  finger.move(second)
  pinch.begin(second, spread(1))
  pinch.move(second, spread(1))
  pinch.move(second, spread(2))
  pinch.end(second, spread(2))
  finger.move(third)
  finger.end(third)
  expect(screen.getByRole('button', { name: 'Show the whole photo' })).toBeOnTheScreen()
  expect(screen.getByLabelText('North: no outlines')).toBeOnTheScreen()
})

test('a stroke does not land on a photo that was opened in the middle of it', async () => {
  await openEditor()
  const [first, second, third] = pointsOf('0,30 50,20 100,40')
  const finger = recogniser('drag')
  finger.begin(first)
  finger.move(second)
  await pressControl('East, to review', 'tab')
  await photoLoaded()
  finger.move(third)
  finger.end(third)
  expect(screen.getByRole('button', { name: 'Undo' })).toBeDisabled()
})

test('a vertex that is being nudged is not deleted by the long press', async () => {
  await openEditor({ polygons: [sampleWall('photo-N')] })
  await pressControl('Edit', 'radio')
  const [corner, beside] = pointsOf('0,25 0,27')
  const finger = recogniser('drag')
  finger.begin(corner)
  finger.move(beside)
  await perform('hold', [beside])
  finger.end(beside)
  await expectStored(({ polygons }) =>
    expect(polygons[0].points).toEqual(pointsOf('0,27 100,25 100,100 0,100'))
  )
})

test('every image and path is freed, after tracing, drawing and leaving', async () => {
  const decode = jest.spyOn(Skia.Image, 'MakeImageFromEncoded')
  const detach = jest.spyOn(Object.getPrototypeOf(Skia.PathBuilder.Make()), 'detach')
  const living = (spy) => spy.mock.results.filter(({ value }) => !value.ref.isDeleted())
  await openEditor()
  await perform('drag', pointsOf('0,30 50,20 100,40'))
  await pressControl('East, to review', 'tab')
  await pressControl('Trace sky')
  await pressControl('Confirm')
  await photoLoaded()
  // The open photo, and the joined one of the sky view.
  await expectStored(() => expect(living(decode)).toHaveLength(2))
  await pressControl('Back')
  await screen.findByText('Back garden')
  await expectStored(() => expect([...living(decode), ...living(detach)]).toEqual([]))
  expect(decode.mock.calls.length).toBeGreaterThan(4)
})
