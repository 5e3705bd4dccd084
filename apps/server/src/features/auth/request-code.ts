import * as api from '@tani/domain/api/auth'
import { AppError, invalidField } from '@tani/domain/errors'
import { CODES_PER_IP_PER_HOUR } from '@tani/domain/sign-in'
import { after, HOUR_MS } from '@tani/domain/time'
import { route } from '../../http/route'
import { lockName } from '../../platform/locks'
import { NoSuchMailbox } from '../../platform/mail'
import { transact } from '../../platform/transact'
import { addAttempt, countAttempts } from '../../records/attempts'
import { issueCode } from '../../records/codes'
import { CODE_MAIL } from './code-mail'

export const requestCode = route(api.requestCode, async (call, { email, language }) => {
  const { db, clock, cipher, mail, log, ip } = call
  const code = await transact(db, async (tx) => {
    const fromThisIp = `codes from ${cipher.keyedHash(ip)}`
    await lockName(tx, fromThisIp)
    const now = clock.now()
    if ((await countAttempts(tx, fromThisIp, now)) >= CODES_PER_IP_PER_HOUR)
      throw new AppError('rate_limited')
    await addAttempt(tx, fromThisIp, after(now, HOUR_MS))
    return issueCode(tx, call, email)
  })
  try {
    await mail.send({ to: email, ...CODE_MAIL[language](code) })
  } catch (error) {
    // Nothing arrived, so there is no reason to make her wait before asking again.
    await db.deleteFrom('codes').where('emailHash', '=', cipher.keyedHash(email)).execute()
    if (error instanceof NoSuchMailbox) throw invalidField('email', 'invalid_email')
    log.error({ err: error }, 'A code could not be mailed')
    throw new AppError('mail_unavailable')
  }
  return {}
})
