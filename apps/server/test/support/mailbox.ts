import { EventEmitter, once } from 'node:events'
import type { AddressInfo } from 'node:net'
import { simpleParser } from 'mailparser'
import { SMTPServer } from 'smtp-server'

export type ReceivedMail = { to: string; from: string; subject: string; text: string; html: string | null }

const WAIT_MS = 30_000

/** A real SMTP server on loopback that keeps what it receives. Pass `port` to bring a stopped one back. */
export async function startMailbox({ port = 0 } = {}) {
  const messages: ReceivedMail[] = []
  /** The replies that some recipients get instead, by address. */
  const refusals = new Map<string, `${number} ${string}`>()
  const taken = new Set<ReceivedMail>()
  const arrivals = new EventEmitter().setMaxListeners(0)

  const smtp = new SMTPServer({
    disabledCommands: ['AUTH', 'STARTTLS'],
    disableReverseLookup: true,
    closeTimeout: 100,
    onRcptTo({ address }, _session, done) {
      const reply = refusals.get(address)
      done(reply && Object.assign(new Error(reply.slice(4)), { responseCode: parseInt(reply) }))
    },
    onData(stream, { envelope }, done) {
      simpleParser(stream).then(({ from, subject = '', text = '', html }) => {
        for (const { address } of envelope.rcptTo) {
          messages.push({ to: address, from: from?.text ?? '', subject, text, html: html || null })
        }
        arrivals.emit('mail')
        done()
      }, done)
    },
  })
  // Crash tests kill a sender in the middle of its mail.
  smtp.on('error', (error: NodeJS.ErrnoException) => {
    if (error.code !== 'ECONNRESET' && error.code !== 'EPIPE') throw error
  })
  await once(smtp.listen(port, '127.0.0.1'), 'listening')

  return {
    url: `smtp://127.0.0.1:${(smtp.server.address() as AddressInfo).port}`,
    messages,
    refusals,
    /** The oldest mail to `address`, with a matching subject, that no earlier call has returned. */
    async waitFor(address: string, subject = /(?:)/) {
      const signal = AbortSignal.timeout(WAIT_MS)
      for (;;) {
        const mail = messages.find(
          (each) => each.to === address && subject.test(each.subject) && !taken.has(each),
        )
        if (mail) {
          taken.add(mail)
          return mail
        }
        await once(arrivals, 'mail', { signal }).catch((cause) => {
          throw new Error(`No mail reached ${address}`, { cause })
        })
      }
    },
    stop: () => new Promise<void>((resolve) => smtp.close(resolve)),
  }
}
