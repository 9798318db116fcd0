import { screen } from '@testing-library/react-native'
import { strFromU8, unzipSync, zipSync } from 'fflate'
import { listSites, loadSurvey } from '../services/store'
import { disk } from '../testing/disk'
import { exchange } from '../testing/exchange'
import { pdfText } from '../testing/pdfText.mjs'
import { photoLibrary } from '../testing/photoLibrary'
import { renderApp } from '../testing/renderApp'
import { openScreen, press, resetDevice, type, wait } from '../testing/report'
import { PHOTO_FOLDER, seedStore } from '../testing/seed'
import { sampleWall } from '../testing/surveys.mjs'

const SITE = { siteId: 'roof', siteName: 'Roof', subject: 'panel' }
const shared = () => exchange.shared.at(-1)

async function openSite() {
  const spots = { 'South 角': [sampleWall('photo-S', 0.05)], East: [], West: [] }
  Object.entries(spots).forEach(([name, polygons], at) =>
    seedStore({ project: { ...SITE, id: `project-${at + 1}`, name }, polygons })
  )
  await renderApp()
  await wait()
  await press(/^Roof/)
}

async function openFile(bytes) {
  exchange.toPick = bytes
  await press('Open file')
}

beforeEach(resetDevice)

test('a spot added beside a project inherits its place, subject and panel, and opens Capture', async () => {
  const panel = { tiltDeg: 40, bearingDeg: 200 }
  await openScreen('Project', { project: { subject: 'panel', panel } })
  await press('Add a spot here')
  const [{ name: siteName, projects }] = await listSites()
  expect(siteName).toBe('Back garden')
  expect(projects.find(({ name }) => name === 'Spot 2')).toMatchObject({
    lat: 40,
    tzId: 'Europe/Madrid',
    subject: 'panel',
    panel,
  })
  expect(screen.getByRole('button', { name: 'Measurement tips' })).toBeTruthy()
})

test('a project joins a new site and leaves it', async () => {
  await openScreen(undefined, {})
  for (const name of ['Options for Back garden', 'Site', 'New site']) await press(name)
  type('Name', 'Home')
  await press('Save')
  expect(screen.getByRole('button', { name: /^Home/ })).toBeTruthy()
  for (const name of ['Options for Back garden', 'Site', 'Leave its site']) await press(name)
  expect(await listSites()).toEqual([])
})

test('a roof is ranked with its average and worst corner, and exported as it is shown', async () => {
  await openSite()
  expect(screen.getAllByTestId('spot-row').at(-1)).toHaveTextContent(/South 角/)
  expect(
    screen.getByText(/^Average \d+%.*Worst corner \d+%.*Too close to call: 1–3\.$/)
  ).toBeTruthy()
  await press('Winter', 'radio')
  expect(screen.getByText('Sun a day, Dec–Feb')).toBeTruthy()
  await press('Export')
  expect(photoLibrary.assets.map(({ name }) => name)).toEqual(['Roof 2027.png'])
})

test('a site is shared as a PDF with the screen’s figures, and as one zip for a solar tool', async () => {
  await openSite()
  const summary = screen.getByText(/^Average/).props.children.replaceAll('\u2060', '')
  await press('Share')
  type(/^Customer/, '<b>Smith</b> (Ltd)')
  await press('Make the PDF')
  while (!shared()) await wait()
  expect(shared()).toMatchObject({ name: 'Roof 2027-03-10.pdf', mimeType: 'application/pdf' })
  const text = pdfText(shared().bytes)
  for (const part of [summary, '<b>Smith</b> (Ltd)', 'TSRF', 'Method']) expect(text).toContain(part)

  await press(/^PV\*SOL/)
  expect(Object.keys(unzipSync(shared().bytes))).toEqual([
    '01 South 角 horizon.hor',
    '02 East horizon.hor',
    '03 West horizon.hor',
  ])
  await press(/^SAM/)
  expect(strFromU8(shared().bytes).split('\r\n')[182]).toMatch(
    /^180,0,10\.\d,(3\d\.\d),\1,0\.0,0\.0$/
  )
})

test('a site is saved as one file, which says what it left out and opens as a site of its own', async () => {
  await openSite()
  disk.files.delete(`${PHOTO_FOLDER}project-2_photo-N.jpg`)
  await press('Share')
  await press(/^Save as a file/)
  expect(screen.getByText('The file was saved without 1 damaged photo.')).toBeTruthy()
  const { bytes } = shared()
  for (let step = 0; step < 2; step++) await press('Back')
  await openFile(bytes)
  const copy = (await listSites()).find(({ name }) => name === 'Roof (2)')
  expect(copy.projects.map(({ name }) => name)).toEqual(['South 角', 'East', 'West'])
  expect((await loadSurvey(copy.projects[0].id)).polygons).toHaveLength(1)
})

test('a zip that holds only a project file opens, and every refusal says that the file was not opened', async () => {
  await openScreen('Project', {})
  await press('Save as a file')
  await press('Back')
  const records = JSON.parse(strFromU8(unzipSync(shared().bytes)['survey.json']))
  const nameless = JSON.stringify({ ...records, project: { ...records.project, name: ' ' } })
  await openFile(zipSync({ 'survey.json': Uint8Array.from(Buffer.from(nameless)) }))
  expect(screen.getByText('The file was not opened. Name required')).toBeTruthy()
  await openFile(
    zipSync({
      'mail/garden.sunshadow.zip': shared().bytes,
      '__MACOSX/._garden.sunshadow.zip': Uint8Array.of(1),
    })
  )
  expect(screen.getByRole('heading', { name: 'Back garden (2)' })).toBeTruthy()
})

test('a spot that cannot be read is counted out loud, in the comparison and before it is shared', async () => {
  await openSite()
  await press('Back')
  disk.values.set('sun-shadow:project:project-1', '{')
  await press(/^Roof/)
  expect(screen.getByText(/^1 spot of this site cannot be read/)).toBeOnTheScreen()
  await press('Share')
  expect(screen.getByText(/^1 spot of this site cannot be read/)).toBeOnTheScreen()
})

test('sharing a site that is gone says so', async () => {
  await renderApp('HandOver', { siteId: 'gone' })
  await wait()
  expect(screen.getByText('This site is no longer on this device.')).toBeOnTheScreen()
})

test('a site that the storage will not read opens once it will', async () => {
  seedStore({ project: SITE })
  disk.unreadableKeys.add('sun-shadow:site:roof')
  await renderApp('Site', { siteId: 'roof' })
  await wait()
  disk.unreadableKeys.clear()
  await press('Try again')
  expect(screen.getByRole('heading', { name: 'Roof' })).toBeTruthy()
})
