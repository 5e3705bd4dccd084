import type { Address } from '@tani/domain/api/shapes'
import { fireEvent, render, screen } from '@testing-library/react-native'
import { Linking } from 'react-native'
import { startLanguage } from '../text/language'
import { UiProvider } from '../ui'
import { Door } from './Door'

const address = {
  emirate: 'dubai',
  area: 'Mirdif',
  street: '6',
  building: '14',
  phone: '+971501234567',
  notes: null,
} as Address

test('a device that cannot make calls says so', async () => {
  await startLanguage()
  const open = jest.spyOn(Linking, 'openURL').mockRejectedValue(new Error('Unable to open URL'))
  render(<Door address={address} />, { wrapper: UiProvider })
  fireEvent.press(screen.getByRole('button', { name: /call$/ }))
  expect(await screen.findByText('No app on this device can open this.')).toBeOnTheScreen()
  expect(open).toHaveBeenCalledWith('tel:+971501234567')
})
