import { getMe, updateMe, type Me } from '@tani/domain/api/account'
import { requestCode, signIn } from '@tani/domain/api/auth'
import { listNotices } from '@tani/domain/api/notices'
import { AppError } from '@tani/domain/errors'
import { act, fireEvent, render, screen, waitFor } from '@testing-library/react-native'
import * as Notifications from 'expo-notifications'
import * as SecureStore from 'expo-secure-store'
import { Linking } from 'react-native'
import { plainStorage } from '../test/plain-storage'
import { standInServer } from '../test/stand-in-server'
import { App } from './App'
import { dropSession, keepSession } from './data/session'
import { sessionSlot } from './device/secure-store'

const SLOW = { timeout: 60_000 }
const TOKEN = 'a-session-token'
const NEWCOMER: Me = {
  id: 'u1',
  email: 'amal@example.com',
  name: null,
  phone: null,
  emirate: null,
  language: 'en',
  roles: ['buyer', 'seller'],
  verified: false,
  salesCompleted: 0,
  suspended: false,
  bank: null,
  mutedTopics: [],
  purgeAt: null,
}
const AMAL: Me = { ...NEWCOMER, name: 'Amal Noor' }

const press = async (name: string | RegExp, role = 'button') =>
  fireEvent.press(await screen.findByRole(role, { name }, SLOW))
const type = async (label: string, typed: string) =>
  fireEvent.changeText(await screen.findByLabelText(label, {}, SLOW), typed)

function launch(link: string) {
  jest.spyOn(Linking, 'getInitialURL').mockResolvedValue(`tani://${link}`)
  render(<App />)
}

function signedInServer() {
  const server = standInServer()
  server.on(getMe, () => AMAL)
  server.on(listNotices, () => ({ items: [], nextCursor: null }))
  keepSession({ token: TOKEN, userId: AMAL.id })
  return server
}

async function announceApproval(server: ReturnType<typeof standInServer>, position: number) {
  await screen.findByText('Amal Noor', {}, SLOW)
  const notice = {
    id: `n${position}`,
    position,
    kind: 'listingApproved',
    data: { listingId: 'l1', title: 'Cot' },
  }
  const data = JSON.stringify({ position, notices: [notice] })
  await act(async () => server.sockets.at(-1)?.onmessage?.({ data }))
}

beforeEach(async () => {
  jest.clearAllMocks()
  await dropSession()
})

test('a newcomer signs in, and her token is kept in the keychain and sent in no URL', async () => {
  const server = standInServer()
  let me = NEWCOMER
  server.on(requestCode, () => ({}))
  server.fail(signIn, new AppError('code_wrong'))
  server.on(getMe, () => me)
  server.on(updateMe, () => (me = AMAL))
  launch('profile/details')

  await type('Email', 'amal@example.com')
  await press('Send code')
  await type('Six-digit code', '111111')
  expect(await screen.findByText(/That code is wrong/, {}, SLOW)).toBeOnTheScreen()
  server.on(signIn, () => ({ token: TOKEN, user: me }))
  await type('Six-digit code', '٤٨٢ ٩١٣')
  await type('Full name', 'Amal Noor')
  await type('Mobile number', '050 123 4567')
  await press(/Emirate/)
  await press('Ajman', 'radio')
  await press(/I accept/, 'checkbox')
  await press('Create account')

  expect(await screen.findByText('Your details', {}, SLOW)).toBeOnTheScreen()
  expect(server.requestsTo(signIn).map(({ body }) => body)).toMatchObject([
    { code: '111111' },
    { code: '482913' },
  ])
  expect(server.requestsTo(updateMe)[0]?.body).toMatchObject({ emirate: 'ajman', acceptTerms: true })
  expect(SecureStore.getItem('session')).toContain(TOKEN)
  expect(plainStorage()).not.toContain(TOKEN)

  const socket = server.sockets.at(-1)
  socket?.onopen?.()
  expect(socket?.url).toBe('ws://localhost:3000/api/me/notifications/live')
  expect(socket?.send).toHaveBeenCalledWith(JSON.stringify({ token: TOKEN, after: null }))
})

test('a notice becomes one local notification, however often it arrives', async () => {
  const server = signedInServer()
  launch('profile')
  await announceApproval(server, 1)
  await announceApproval(server, 1)
  expect(jest.mocked(Notifications.scheduleNotificationAsync).mock.calls).toMatchObject([
    [{ content: { title: 'Your listing is live', data: { path: '/item/l1' } }, trigger: null }],
  ])
})

test("with notifications switched off in the phone's settings, a notice is a banner", async () => {
  const switchedOff = { status: 'denied', granted: true, canAskAgain: true } as never
  jest.mocked(Notifications.getPermissionsAsync).mockResolvedValueOnce(switchedOff)
  const server = signedInServer()
  launch('profile')
  await announceApproval(server, 2)
  await waitFor(() => expect(screen.getByText('Your listing is live')).toBeOnTheScreen(), SLOW)
  expect(Notifications.scheduleNotificationAsync).not.toHaveBeenCalled()
})

test('the tap that launched the app opens its screen', async () => {
  const tap = { notification: { request: { content: { data: { path: '/inbox' } } } } } as never
  jest.mocked(Notifications.getLastNotificationResponse).mockReturnValueOnce(tap)
  signedInServer()
  launch('profile')
  expect(await screen.findByText('Nothing here yet', {}, SLOW)).toBeOnTheScreen()
})

test('a keystore that cannot open the session counts as signed out', () => {
  jest.mocked(SecureStore.getItem).mockImplementationOnce(() => {
    throw new Error('Could not decrypt the value')
  })
  sessionSlot.write(TOKEN)
  expect([sessionSlot.read(), sessionSlot.read()]).toEqual([null, TOKEN])
})

test('a value that the keychain refuses is held in memory, in place of the older one', async () => {
  sessionSlot.write('older')
  jest.mocked(SecureStore.setItem).mockImplementationOnce(() => {
    throw new Error('Could not encrypt the value')
  })
  sessionSlot.write(TOKEN)
  expect([sessionSlot.read(), SecureStore.getItem('session')]).toEqual([TOKEN, null])
  await sessionSlot.erase()
  expect(sessionSlot.read()).toBeNull()
})
