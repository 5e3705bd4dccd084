import { MOST_COUNTED } from '@tani/domain/api/staff'
import { type RawBuilder, sql } from 'kysely'

/** How many rows wait at a desk, up to a limit, so that a long queue costs no more. `rows` is what follows `from`. */
export function counted(rows: RawBuilder<unknown>): RawBuilder<number> {
  return sql`(select count(*) from (select from ${rows} limit ${MOST_COUNTED}) waiting)`
}
