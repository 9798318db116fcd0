import { onlineManager, QueryClientProvider } from '@tanstack/react-query'
import { act, renderHook, waitFor } from '@testing-library/react-native'
import { disk } from '../testing/disk'
import { PHOTO_FOLDER, seedStore } from '../testing/seed'
import { sampleWall } from '../testing/surveys.mjs'
import { createQueryClient } from './queryClient'
import { usePhotoUri, useProjectList, useSurvey, useSurveyActions } from './surveys'

const WALL = { sheets: { 'photo-S': { polygons: [sampleWall('photo-S')] } } }

let client
const wrapper = ({ children }) => (
  <QueryClientProvider client={client}>{children}</QueryClientProvider>
)
const mount = (useHook) => renderHook(useHook, { wrapper })
const perform = (action, ...inputs) => {
  const actions = mount(useSurveyActions).result.current
  return act(() => actions[action](...inputs))
}

beforeEach(() => {
  disk.reset()
  seedStore()
  client = createQueryClient()
})
afterEach(() => {
  onlineManager.setOnline(true)
  client.clear()
})

test('the list shows a change after a save, with no network', async () => {
  onlineManager.setOnline(false)
  const { result } = mount(() => useProjectList().data?.map(({ name }) => name))
  await perform('updateProject', 'project-1', { name: 'Renamed' })
  await waitFor(() => expect(result.current).toEqual(['Renamed']))
  await perform('deleteProject', 'project-1')
  await waitFor(() => expect(result.current).toEqual([]))
})

test('a screen opened after a save never starts from the old survey', async () => {
  const first = mount(() => useSurvey('project-1').data)
  await waitFor(() => expect(first.result.current?.polygons).toEqual([]))
  first.unmount()
  await perform('saveEdits', 'project-1', WALL)
  expect(mount(() => useSurvey('project-1').data).result.current.polygons).toHaveLength(1)
  await waitFor(() => expect(client.isFetching()).toBe(0))
})

test('an action resolves with its change on show, even as another follows it', async () => {
  const survey = mount(() => useSurvey('project-1').data).result
  await waitFor(() => expect(survey.current).toBeDefined())
  const actions = mount(useSurveyActions).result.current
  await act(async () => {
    const first = actions.saveEdits('project-1', WALL)
    const second = actions.updateProject('project-1', { name: 'Renamed' })
    await first
    expect(client.getQueryData(['survey', 'project-1']).polygons).toHaveLength(1)
    await second
  })
  await waitFor(() => expect(survey.current.project.name).toBe('Renamed'))
})

test('a photo’s address follows the photo', async () => {
  const { result, rerender } = renderHook(usePhotoUri, {
    initialProps: { fileUri: 'project-1_photo-N.jpg' },
  })
  await waitFor(() => expect(result.current).toBe(`${PHOTO_FOLDER}project-1_photo-N.jpg`))
  await act(async () => rerender({ fileUri: 'lost.jpg' }))
  expect(result.current).toBeNull()
})
