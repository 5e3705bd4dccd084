import * as api from '@tani/domain/api/index'
import {
  bankResults,
  claimedPayout,
  duePayouts,
  readBankFile,
  ibanChange,
  sentPayout,
} from '../../apps/server/test/support/given-finance'
import { button, chooseTable } from '../support/page'
import type { TourStop } from '../support/tour'

export const stops: TourStop[] = [
  {
    name: 'payouts',
    actor: 'finance',
    path: async ({ world }) => {
      const [{ seller }] = await duePayouts(world, [1450, 230])
      await (
        await ibanChange(world, seller)
      )()
      return '/staff/payouts'
    },
  },
  {
    name: 'claimed',
    actor: 'finance',
    path: async ({ world }) => `/staff/payouts/${(await claimedPayout(world)).id}`,
  },
  {
    name: 'books',
    actor: 'finance',
    path: async ({ world, person }) => {
      await duePayouts(world, [230, 480])
      await person.call(api.createBatch, {})
      await duePayouts(world, [1450, 90])
      const { id, buyer } = await world.given.paidOrder()
      await buyer.call(api.cancelOrder, { id })
      return '/staff/payouts/books'
    },
  },
  {
    name: 'results',
    actor: 'finance',
    path: '/staff/payouts/books',
    async steps({ world, person, page, t }) {
      await duePayouts(world, [230, 480, 90])
      const { id } = await person.call(api.createBatch, {})
      const rows = readBankFile((await person.send(api.downloadBankFile, { id })).rawPayload)
      rows[2].Amount = '1.00'
      await chooseTable(button(page, t('finance.results.open')), bankResults(rows, { 1: 'Rejected' }))
      await page.getByRole('dialog').waitFor()
    },
  },
  {
    name: 'earnings',
    actor: 'parent',
    path: async ({ world, person: seller }) => {
      await sentPayout(world, {
        seller,
        priceAed: 1450,
        title: 'Wooden cot with mattress and two fitted sheets',
      })
      const { finance, transfer } = await claimedPayout(world, { seller, priceAed: 90 })
      await finance.call(api.failTransfer, { id: transfer.id })
      await world.given.paidOrder({ seller })
      return '/earnings'
    },
  },
  {
    name: 'receipt',
    actor: 'parent',
    path: async ({ world, person }) =>
      `/orders/${(await world.given.paidOrder({ buyer: person })).id}/receipt`,
  },
  {
    name: 'today',
    actor: 'admin',
    path: async ({ world }) => {
      await duePayouts(world, [230, 1450])
      await world.given.listingInReview()
      await world.given.paidOrder()
      return '/staff/today'
    },
  },
  {
    name: 'order-record',
    actor: 'admin',
    path: async ({ world }) => `/staff/today/${(await sentPayout(world)).orderId}`,
  },
]
