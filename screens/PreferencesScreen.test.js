import { fireEvent, screen } from '@testing-library/react-native'
import { readValue } from '../services/store'
import { disk } from '../testing/disk'
import { renderApp } from '../testing/renderApp'
import { press, resetDevice, type, wait } from '../testing/report'

const typeByKeys = (label, text) => [...text].forEach((_, at) => type(label, text.slice(0, at + 1)))

beforeEach(resetDevice)

test('a value is stored whole or not at all, and leaving the screen says which', async () => {
  await renderApp('Preferences')
  await press(/offset/i, 'radio')
  const { zoneOffset } = await readValue('preferences')
  const [offset, server] = [
    screen.getByLabelText(/^Offset/),
    screen.getAllByLabelText(/OSRM/)[0],
  ].map(({ props }) => props['aria-label'] ?? props.accessibilityLabel)
  typeByKeys(offset, '5.30')
  fireEvent(screen.getByLabelText(offset), 'blur')
  await wait()
  expect(await readValue('preferences')).toEqual({ zoneOffset })
  typeByKeys(offset, '5:30')
  typeByKeys(server, 'my server')
  await press('Back')
  expect(await readValue('preferences')).toEqual({ zoneOffset: '+05:30' })
  expect(screen.getByText(/OSRM.* was not changed/)).toBeTruthy()
})

test('settings that cannot be read are said to be so, and the app still opens', async () => {
  disk.unreadableKeys.add('sun-shadow:value:preferences')
  await renderApp('Preferences')
  expect(await screen.findByText(/^Your settings could not be read/)).toBeTruthy()
})
