import { getMe } from '@tani/domain/api/account'
import { listAddresses } from '@tani/domain/api/addresses'
import { getListing, type ListingDetail } from '@tani/domain/api/catalog'
import { makeOffer } from '@tani/domain/api/offers'
import { getOrder, pay } from '@tani/domain/api/orders'
import { AppError } from '@tani/domain/errors'
import { holdDeadline } from '@tani/domain/hold'
import { act, fireEvent, render, screen } from '@testing-library/react-native'
import { Linking } from 'react-native'
import { plainStorage } from '../test/plain-storage'
import { CONNECTION_LOST, standInServer } from '../test/stand-in-server'
import { App } from './App'
import { cache } from './data/cache'
import { reportNetwork, reportServer } from './data/connection'
import { keepSession } from './data/session'
import { storage } from './device/storage'

const ID = '0b0e5f0c-6f0a-4c53-9d0e-2a7c1b1f7a01'
const PATIENCE = { timeout: 60_000 }
const ADDRESS = {
  id: ID,
  label: 'Home',
  emirate: 'dubai',
  area: 'Mirdif',
  street: 'Street 6',
  building: 'Villa 14',
}
const LISTING = {
  id: ID,
  title: 'Canvas changing bag',
  state: 'live',
  condition: 'good',
  priceAed: 300,
  negotiable: true,
  revision: 1,
  buyable: true,
  thumbUrl: '/api/photos/bag/thumb',
  seller: { id: 'layla', name: 'Layla K.' },
}
const ORDER = {
  ...{ id: ID, number: 1042, status: 'paid', side: 'buying', pickupEmirate: 'dubai' },
  ...{ priceAed: 300, deliveryFeeAed: 25, totalAed: 325, sellerName: 'Layla K.' },
  item: { title: LISTING.title, condition: 'good', photo: null },
  events: [{ step: 'pay', at: new Date().toISOString(), note: null }],
  steps: [],
  photos: [],
}

let server: ReturnType<typeof standInServer>
let standing: NonNullable<ListingDetail['standing']>

const shown = (words: string) => screen.findByText(words, {}, PATIENCE)
const press = async (words: string) => fireEvent.press(await shown(words))
const type = async (label: string, text: string) =>
  fireEvent.changeText(await screen.findByLabelText(label, {}, PATIENCE), text)
const paymentKeys = () => server.requestsTo(pay).map(({ headers }) => headers['Idempotency-Key'])

function open(screenName: string) {
  jest.spyOn(Linking, 'getInitialURL').mockResolvedValue(`tani://item/${ID}/${screenName}`)
  render(<App />)
}

async function fillCard() {
  await type('Card number', '4242424242424242')
  await type('Expiry', '0839')
  await type('Security code', '737')
  await shown('Change')
}

afterEach(() => cache.clear())

beforeEach(() => {
  storage.clearAll()
  reportNetwork(true)
  reportServer(true)
  keepSession({ token: 'token', userId: 'mariam' })
  standing = { offersLeft: 3, nextOfferAt: null, lastOfferAed: null, accepted: null, pendingOrderId: null }
  server = standInServer()
  server.on(getMe, () => ({ id: 'mariam', name: 'Mariam Ali', language: 'en', roles: [], purgeAt: null }))
  server.on(getListing, () => ({ ...LISTING, standing }))
  server.on(listAddresses, () => ({ items: [ADDRESS] }))
  server.on(getOrder, () => ORDER)
  server.on(pay, () => ORDER)
})

test('a declined offer, an accepted one, and paying that price', async () => {
  server.on(makeOffer, () => {
    standing = { ...standing, offersLeft: 2, lastOfferAed: 200 }
    return { result: 'declined', offersLeft: 2 }
  })
  open('offer')
  await type('Your offer', '٢٠٠')
  await press('Offer 200 AED')
  expect(await shown('200 AED was declined')).toBeOnTheScreen()
  expect(await shown('2 offers left')).toBeOnTheScreen()

  server.on(makeOffer, () => {
    standing = {
      ...standing,
      accepted: { amountAed: 230, until: holdDeadline(new Date()).toISOString(), held: true },
    }
    return { result: 'accepted', offersLeft: 1 }
  })
  await type('Your offer', '230')
  await press('Offer 230 AED')
  await fillCard()
  await press('Pay 255 AED')

  expect(await shown('Order 1042')).toBeOnTheScreen()
  expect(server.requestsTo(pay).map(({ body }) => body)).toEqual([
    {
      listingId: ID,
      revision: 1,
      deliveryAddressId: ID,
      totalAed: 255,
      card: { number: '4242 4242 4242 4242', expMonth: 8, expYear: 2039, cvc: '737' },
    },
  ])
  expect(plainStorage()).toContain(LISTING.title)
  expect(plainStorage()).not.toMatch(/4242|cvc/)
})

test('a refusal is followed by a new key, and a lost answer by the same one', async () => {
  open('checkout')
  await fillCard()
  server.fail(pay, new AppError('card_declined'))
  await press('Pay 325 AED')
  expect(await shown('Your card was declined and was not charged. Try another card.')).toBeOnTheScreen()

  server.fail(pay, CONNECTION_LOST)
  await press('Pay 325 AED')
  expect(await shown('Checking your payment')).toBeOnTheScreen()

  server.on(pay, () => {
    server.on(pay, () => ORDER)
    throw new AppError('request_in_progress')
  })
  await press('Check again')

  expect(await shown('Order 1042')).toBeOnTheScreen()
  const [declined, ...sameOnes] = paymentKeys()
  expect(sameOnes).toEqual(Array(3).fill(sameOnes[0]))
  expect(declined).not.toBe(sameOnes[0])
})

test('paying offline sends nothing', async () => {
  open('checkout')
  await fillCard()
  act(() => reportNetwork(false))

  await press('Pay 325 AED')

  expect(await shown("You're offline")).toBeOnTheScreen()
  await act(async () => reportNetwork(true))
  expect(paymentKeys()).toEqual([])
})
