import { type MoneyEvent, postingsFor } from '@tani/domain/ledger'
import type { Amounts } from '@tani/domain/money'
import { sql } from 'kysely'
import type { Tx } from '../platform/db'

type Booked = Amounts & { id: string }

/** Books a movement of an order's money, in the transaction that makes it so. */
export function book(tx: Tx, event: MoneyEvent, order: Booked, at: Date): Promise<void> {
  return bookAll(tx, event, [order], at)
}

/** The same movement for any number of orders, in one statement. */
export async function bookAll(tx: Tx, event: MoneyEvent, orders: Booked[], at: Date): Promise<void> {
  const postings = orders.flatMap((order) =>
    postingsFor(event, order).map((posting) => ({ ...posting, orderId: order.id })),
  )
  await sql`
    with booked as (
      insert into ledger (order_id, debit, credit, amount_fils, event, at)
      select *, ${event}, ${at} from json_to_recordset(${JSON.stringify(postings)})
        as postings ("orderId" uuid, debit text, credit text, "amountFils" bigint)
      returning debit, credit, amount_fils
    )
    insert into balances (account, debit_fils)
    select account, sum(fils)
    from booked, lateral (values (debit, amount_fils), (credit, -amount_fils)) as sides (account, fils)
    group by account`.execute(tx)
}
