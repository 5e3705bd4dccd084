import { act, render, screen } from '@testing-library/react-native'
import { BarcodeCamera } from './components/BarcodeCamera'
import { DriverBackground } from './features/driver/DriverBackground'
import { keep } from './features/driver/kept-run'

function mockLostChunk(): never {
  throw new Error('The connection was lost')
}
jest.mock('./components/ScanningCamera', () => mockLostChunk())
jest.mock('./features/driver/ProofSync', () => mockLostChunk())

test("the camera's and the proof sender's code may fail to load without taking the screen with them", async () => {
  jest.spyOn(console, 'error').mockImplementation()
  keep({ run: { driverId: 'yusuf', visits: [], wipeAt: 0 } })
  render(
    <>
      <DriverBackground />
      <BarcodeCamera types={['qr']} aim="Aim" unavailable="Type the number" onScan={jest.fn()} />
    </>,
  )
  await act(async () => undefined)
  expect(await screen.findByText('Type the number')).toBeOnTheScreen()
})
