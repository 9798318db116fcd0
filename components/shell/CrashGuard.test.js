import { fireEvent, screen } from '@testing-library/react-native'
import { renderApp } from '../../testing/renderApp'

test('a screen that crashes offers a way back', async () => {
  jest.spyOn(console, 'error').mockImplementation(() => {})
  // The project screen cannot render without its parameters.
  await renderApp('Project', undefined)
  fireEvent.press(await screen.findByRole('button', { name: 'Back to projects' }))
  expect(await screen.findByText('No projects yet')).toBeTruthy()
  expect(screen.queryByText('This screen stopped working')).toBeNull()
})
