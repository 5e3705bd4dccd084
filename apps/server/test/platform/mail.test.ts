import { expect, onTestFinished, test } from 'vitest'
import { needsTls, smtpMailer } from '../../src/platform/mail'
import { startMailbox } from '../support/mailbox'

const FROM = 'Tani <hello@example.com>'

test('Arabic mail arrives whole, and a subject cannot add a header', async () => {
  const mailbox = await startMailbox()
  onTestFinished(mailbox.stop)
  const subject = 'عربة\r\nBcc: other@example.com'
  await smtpMailer(mailbox.url, FROM).send({ to: 'mum@example.com', subject, text: 'تم البيع' })
  expect(mailbox.messages).toEqual([await mailbox.waitFor('mum@example.com')])
  expect(mailbox.messages[0].subject).toBe('عربة Bcc: other@example.com')
  expect(mailbox.messages[0].text.trim()).toBe('تم البيع')
})

test('sending fails while the mail server is down', async () => {
  const mailbox = await startMailbox()
  await mailbox.stop()
  const mail = { to: 'mum@example.com', subject: 'Hello', text: 'Hello' }
  await expect(smtpMailer(mailbox.url, FROM).send(mail)).rejects.toThrow('ECONNREFUSED')
})

test.each([
  ['smtp://tani:secret@mail.example.com:587', true],
  ['smtp://tani:secret@mail.example.com:587?requireTLS=false', false],
  ['smtp://tani:secret@127.0.0.1:25', false],
  ['smtp://relay.example.com:25', false],
])('a password leaves this machine only over TLS, unless the address says otherwise: %s', (url, needed) => {
  expect(needsTls(url)).toBe(needed)
})
