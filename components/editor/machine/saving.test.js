import * as store from '../../../services/store'
import { disk } from '../../../testing/disk'
import { seedStore } from '../../../testing/seed'
import { amendPhoto } from '../../../testing/storedState'
import { sampleMark } from '../../../testing/surveys.mjs'
import { createEditor } from './editor'

const treeAt = (id, westDeg) => sampleMark('deciduous', [westDeg, westDeg + 8], [0, 20], { id })
const westEdges = ({ marks }) => marks.map(({ ring }) => ring[0].azimuthDeg)

test('a tree circled after another tab has turned north turns with its photo, here and in the store', async () => {
  disk.reset()
  const { id } = seedStore({ marks: [treeAt('oak', 170)] }).project
  let survey = await store.loadSurvey(id)
  const { getState } = createEditor(
    survey,
    {},
    {
      currentSurvey: () => survey,
      async saveEdits(...given) {
        const record = await store.saveEdits(...given)
        survey = await store.loadSurvey(id)
        return record
      },
    }
  )
  await amendPhoto(id, 'S', { headingDeg: 190 })
  getState().change({}, [...survey.marks, treeAt('ash', 182)])
  expect(await getState().save()).toBe(true)
  expect(westEdges(survey)).toEqual([180, 192])
  expect(westEdges(getState().history.present)).toEqual([180, 192])
})
