import { getMe } from '@tani/domain/api/account'
import { listAddresses } from '@tani/domain/api/addresses'
import { submitListing } from '@tani/domain/api/listings'
import { getSelling, lookUpBarcode } from '@tani/domain/api/selling'
import { AppError } from '@tani/domain/errors'
import { act, configure, fireEvent, render, screen, waitFor } from '@testing-library/react-native'
import { randomUUID } from 'node:crypto'
import { Camera, CameraView } from 'expo-camera'
import { Directory, File, Paths } from 'expo-file-system'
import { Image } from 'expo-image'
import * as ImagePicker from 'expo-image-picker'
import * as SecureStore from 'expo-secure-store'
import { Linking } from 'react-native'
import { plainStorage } from '../../../test/plain-storage'
import { CONNECTION_LOST, standInServer } from '../../../test/stand-in-server'
import { App } from '../../App'
import { keepSession } from '../../data/session'

jest.mock('expo-image-picker')
jest.mock('expo-camera', () => ({
  CameraView: 'CameraView',
  Camera: { requestCameraPermissionsAsync: jest.fn() },
}))
jest.mock('expo-image-manipulator', () => ({
  SaveFormat: { JPEG: 'jpeg' },
  ImageManipulator: {
    manipulate(uri: string) {
      const release = () => undefined
      const image = { width: 4032, height: 3024, release, saveAsync: async () => ({ uri }) }
      const context = { release, resize: () => context, renderAsync: async () => image }
      return context
    },
  },
}))
configure({ asyncUtilTimeout: 60_000 })

const upload = jest.spyOn(File.prototype, 'upload')
const home = {
  id: randomUUID(),
  label: 'Home',
  emirate: 'dubai',
  area: 'Mirdif',
  street: '6',
  building: '14',
}
const press = async (name: string) => fireEvent.press(await screen.findByRole('button', { name }))
const type = (label: string, words: string) => fireEvent.changeText(screen.getByLabelText(label), words)

function signIn() {
  const id = randomUUID()
  const server = standInServer()
  const bank = { last4: '3456', accountName: 'Mariam Ali' }
  server.on(getMe, () => ({ id, name: 'Mariam Ali', language: 'en', roles: [], bank }))
  server.on(listAddresses, () => ({ items: [home], nextCursor: null }))
  server.on(getSelling, () => ({ awayUntil: null, states: [], last: null }))
  server.on(submitListing, () => ({ id: randomUUID(), state: 'inReview', revision: 1 }))
  keepSession({ token: 'token', userId: id })
  return server
}

async function openForm() {
  jest.spyOn(Linking, 'getInitialURL').mockResolvedValue('tani://sell/listing?draftId=draft')
  const app = render(<App />)
  await screen.findByText('Change')
  return app
}

async function fillIn() {
  await press('Take photo')
  await screen.findByRole('button', { name: /^Photo 3/ })
  type('Title', 'Canvas changing bag')
  fireEvent.press(screen.getByRole('radio', { name: 'Good' }))
  type('Price', '20000')
  fireEvent.press(screen.getByRole('switch', { name: /^Negotiable/ }))
  type('Hidden minimum', '17351')
}

function acceptUploads() {
  upload.mockReset().mockImplementation(async () => {
    return { status: 200, headers: {}, body: JSON.stringify({ id: randomUUID() }) }
  })
}

beforeEach(() => {
  const assets = ['a', 'b', 'c'].map((name) => new File(Paths.cache, `${name}.jpg`))
  for (const file of assets) file.create({ overwrite: true })
  jest.mocked(ImagePicker.requestCameraPermissionsAsync).mockResolvedValue({ granted: false } as never)
  jest.mocked(ImagePicker.launchImageLibraryAsync).mockResolvedValue({ assets } as never)
  acceptUploads()
})

test('with the camera denied she sells from the gallery, and only the keychain ever holds her minimum', async () => {
  const server = signIn()
  await openForm()
  await fillIn()
  expect(screen.getByText('Camera access is off, so we opened your gallery.')).toBeOnTheScreen()
  expect(ImagePicker.launchCameraAsync).not.toHaveBeenCalled()
  expect(plainStorage()).toContain('Canvas changing bag')
  expect(plainStorage()).not.toMatch(/\b17351\b/)
  expect(SecureStore.getItem('secrets')).toMatch(/\b17351\b/)

  await press('Submit for review')
  expect(await screen.findByText('In review')).toBeOnTheScreen()
  expect(server.requestsTo(submitListing)).toMatchObject([
    { body: { category: 'other', minPriceAed: '17351', photoIds: { length: 3 }, pickupAddressId: home.id } },
  ])
  expect(SecureStore.getItem('secrets')).not.toMatch(/\b17351\b/)
})

test('after a restart that moves the documents folder, a draft still has its minimum and uploads its photos', async () => {
  const server = signIn()
  upload.mockResolvedValue({ status: 429, headers: {}, body: '{"error":{"code":"photo_limit"}}' })
  const app = await openForm()
  await fillIn()
  await screen.findByText('3 photos did not upload. They stay in your draft.')
  app.unmount()

  const moved = new Directory(Paths.cache, 'after-the-update')
  moved.create()
  await new Directory(Paths.document, 'photos').move(moved)
  jest.spyOn(Paths, 'document', 'get').mockReturnValue(moved)
  acceptUploads()
  await openForm()
  const inNewFolder = Array(3).fill(expect.stringContaining('after-the-update'))
  const shown = () => screen.UNSAFE_getAllByType(Image).flatMap(({ props }) => props.source.uri ?? [])
  await waitFor(() => expect(shown()).toEqual(inNewFolder))
  await press('Submit for review')
  await screen.findByText('In review')
  expect(upload.mock.contexts.map((file) => file.uri)).toEqual(inNewFolder)
  expect(server.requestsTo(submitListing)).toMatchObject([{ body: { minPriceAed: '17351' } }])
})

test('a draft keeps its key from the first try that may have arrived, through a restart and a refusal', async () => {
  const server = signIn()
  const keys = () => server.requestsTo(submitListing).map(({ headers }) => headers['Idempotency-Key'])
  async function submitAndFail(error: Error, shown: string | RegExp) {
    server.fail(submitListing, error)
    await press('Submit for review')
    await screen.findByText(shown)
  }
  const app = await openForm()
  await fillIn()
  await submitAndFail(new AppError('listing_limit'), /limit of listings/)
  expect(screen.queryByText(/may have reached us/)).toBeNull()
  await submitAndFail(CONNECTION_LOST, "You're offline")
  app.unmount()

  await openForm()
  expect(screen.getByText(/may have reached us/)).toBeOnTheScreen()
  await submitAndFail(new AppError('account_suspended'), /account is suspended/)
  await submitAndFail(CONNECTION_LOST, "You're offline")
  expect(keys().map((key) => keys().indexOf(key))).toEqual([0, 1, 1, 1])
})

test('a picture that cannot be kept costs none of the others', async () => {
  signIn()
  await openForm()
  new File(Paths.cache, 'b.jpg').delete()
  await press('Add photo')
  expect(await screen.findByText('We could not open a photo. Choose another.')).toBeOnTheScreen()
  expect(screen.getByText('2 of 8')).toBeOnTheScreen()
})

test('one scan that fires five events is looked up and filled in once', async () => {
  const server = signIn()
  server.on(lookUpBarcode, () => ({ product: { title: 'Nomi bag', brand: 'Nomi', category: 'other' } }))
  jest.mocked(Camera.requestCameraPermissionsAsync).mockResolvedValue({ granted: true } as never)
  await openForm()
  type('Brand (optional)', 'My own words')
  await press('Scan a barcode')
  const camera = await waitFor(() => screen.UNSAFE_getByType(CameraView))
  const { onBarcodeScanned } = camera.props
  await act(async () => {
    for (let event = 0; event < 5; event++) onBarcodeScanned({ data: '036000291452' })
  })

  expect(await screen.findByDisplayValue('Nomi bag')).toBeOnTheScreen()
  expect(screen.getByDisplayValue('My own words')).toBeOnTheScreen()
  expect(server.requestsTo(lookUpBarcode)).toHaveLength(1)
})
