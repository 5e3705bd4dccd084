import { render, screen } from '@testing-library/react-native'
import { Text } from 'react-native'
import type { ScreenDefinition } from '../../routes'
import { startLanguage } from '../../text/language'
import { ErrorBoundary } from './ErrorBoundary'
import { lazyScreen } from './lazyScreen'

const Content = () => <Text>Content</Text>

beforeAll(startLanguage)

test('code that fails to load reaches the error boundary, is asked for again, and is then kept', async () => {
  jest.spyOn(console, 'error').mockImplementation(() => undefined)
  const load = jest.fn().mockRejectedValueOnce(new Error('offline')).mockResolvedValue(Content)
  const definition: ScreenDefinition = {
    name: 'Terms',
    path: 'terms',
    title: 'common.appName',
    access: 'public',
    load,
  }
  const Lazy = lazyScreen(definition)
  const open = () =>
    render(
      <ErrorBoundary fallback={<Text>Failed</Text>}>
        <Lazy />
      </ErrorBoundary>,
    )

  open()
  expect(await screen.findByText('Failed')).toBeOnTheScreen()
  open()
  expect(await screen.findByText('Content')).toBeOnTheScreen()
  open()
  expect(screen.getByText('Content')).toBeOnTheScreen()
  expect(load).toHaveBeenCalledTimes(2)
})
