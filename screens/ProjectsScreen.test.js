// The cards of the list, and the caches behind them.
import { screen } from '@testing-library/react-native'
import { bareJpeg, packProjectFile, skyPictureKey } from '../engine/app'
import { listProjects, loadSurvey, saveSkyPicture } from '../services/store'
import { disk } from '../testing/disk'
import { exchange } from '../testing/exchange'
import { installReleased, readReleased } from '../testing/releasedStores'
import { renderApp } from '../testing/renderApp'
import { press, resetDevice, wait } from '../testing/report'
import { PHOTO_FOLDER, seedStore } from '../testing/seed'
import { generateReport, saveOutlines } from '../testing/storedState'
import { plainJpeg, sampleSurvey, sampleWall } from '../testing/surveys.mjs'

const plain = (node) => node.props.children.replace(/\u2060/g, '').replace(/\s/g, ' ')
const cardVerdict = () => plain(screen.getAllByTestId('card-verdict').at(-1))

async function openList() {
  await renderApp()
  await wait()
}

beforeEach(resetDevice)

describe('the card of a 1.0.0 project whose tree is now bare in winter', () => {
  const RELEASE = '1.0.0-tree-and-sighting'
  // Release 1.0.0 stored 4 h 30 for this day, with the tree in leaf.
  const [{ sunMinutes }] = Object.values(readReleased(RELEASE).expected)

  test.each([
    ['renews itself', Infinity, 'current'],
    ['is right on a full disk too', 0, 'missing'],
  ])('%s', async (_, writes, state) => {
    installReleased(RELEASE)
    disk.failAfter(writes, 'full')
    await openList()
    expect(sunMinutes['2027-12-21']).toBe(430)
    expect(screen.getByText(/^7\sh\s10 .*on 21 Dec$/)).toBeOnTheScreen()
    expect((await listProjects()).entries[0].card.state).toBe(state)
  })
})

test('an opened file’s card has the verdict and the range of its report', async () => {
  // Five photos leave the summer's sky unseen, so the range crosses the limits of the classes.
  const survey = sampleSurvey({ polygons: [sampleWall('photo-S')] })
  exchange.toPick = packProjectFile({ ...survey, jpegs: {} })
  await openList()
  await press('Open file')
  const line = cardVerdict()
  await press('Open report')
  const title = plain(screen.getByTestId('verdict-title'))
  const range = plain(screen.getByTestId('verdict-total-figure'))
  expect(title).toMatch(/ to full sun$/)
  expect(line.startsWith(`${title} · `) && line.endsWith(` (${range})`)).toBe(true)
})

test('a card that an edit has overtaken says so, and does not renew itself', async () => {
  const { id } = seedStore().project
  await generateReport(id)
  await saveOutlines(id, 'photo-S', [sampleWall('photo-S')])
  await openList()
  expect(screen.getByText(/^Report out of date/)).toBeOnTheScreen()
  expect(screen.queryByTestId('card-verdict')).toBeNull()
})

test.each([
  ['lost', (uri) => disk.files.delete(uri)],
  ['cut short', (uri) => disk.files.set(uri, disk.files.get(uri).slice(0, 100))],
])('a sky picture that is %s is made again', async (_, damage) => {
  const survey = seedStore()
  await saveSkyPicture('project-1', skyPictureKey(survey), plainJpeg())
  const pictureUri = async () => PHOTO_FOLDER + (await loadSurvey('project-1')).skyPicture.fileUri
  damage(await pictureUri())
  await renderApp('Project', { projectId: 'project-1' })
  await wait()
  expect(bareJpeg(disk.files.get(await pictureUri())).widthPx).toBe(1200)
})

test('a project that the storage will not read names that cause, and opens once it will', async () => {
  seedStore()
  disk.unreadableKeys.add('sun-shadow:project:project-1')
  await openList()
  expect(screen.queryByText(/damaged/)).toBeNull()
  await press('Options for Unreadable project')
  expect(screen.queryByText('Delete')).toBeNull()
  await press('Try again')
  await press(/The storage did not answer/)
  expect(screen.getByText(/Its message: Failed to read storage file\.$/)).toBeOnTheScreen()
  disk.unreadableKeys.clear()
  await press('Try again')
  expect(screen.getByRole('button', { name: 'Open report' })).toBeOnTheScreen()
  await press('Back')
  expect(screen.queryByText(/The storage did not answer/)).toBeNull()
})
