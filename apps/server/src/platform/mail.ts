type Mail = { to: string; subject: string; text: string }
export type Mailer = { send(mail: Mail): Promise<void> }

/** The mail server says that the address does not exist, so no later try can succeed. */
export class NoSuchMailbox extends Error {}

// Nodemailer's own are minutes long, and someone is waiting for a sign-in code.
// The first covers everything from the DNS look-up to the end of STARTTLS.
const TIMEOUTS = { connectionTimeout: 8_000, socketTimeout: 15_000 }

const THIS_MACHINE = ['localhost', '127.0.0.1', '[::1]']

/** The enhanced codes for a bad recipient. Any other 5xx, such as "relay denied", may be a setting that gets mended. */
const BAD_RECIPIENT = /^5\d\d[ -]5\.1\.(1|2|3|6|10)\b/

/** Left alone, nodemailer sends the password in the clear to a server that does not offer STARTTLS. */
export function needsTls(url: string): boolean {
  const { password, hostname, searchParams } = new URL(url)
  const chosen = searchParams.has('requireTLS') || searchParams.has('ignoreTLS')
  return password !== '' && !THIS_MACHINE.includes(hostname) && !chosen
}

/** The error quotes the server's reply, which often quotes the address, and it is going to be logged. */
function toRefusal(error: unknown, to: string): unknown {
  if (!(error instanceof Error && 'response' in error)) return error
  const message = error.message.replaceAll(to, 'the recipient')
  return BAD_RECIPIENT.test(String(error.response)) ? new NoSuchMailbox(message) : new Error(message)
}

export function smtpMailer(url: string, from: string): Mailer {
  return {
    async send({ to, subject, text }) {
      const { createTransport } = await import('nodemailer')
      const transport = createTransport({ url, ...TIMEOUTS, requireTLS: needsTls(url) })
      try {
        // As an object, the recipient is one address; as text, it would be read as a list.
        await transport.sendMail({ from, to: { name: '', address: to }, subject, text })
      } catch (error) {
        throw toRefusal(error, to)
      }
    },
  }
}

/** For a local server with no SMTP_URL. */
export const terminalMailer: Mailer = {
  send({ to, subject, text }) {
    const body = `Mail to ${to}: ${subject}\n${text.trim()}`
    // Mail can quote what users typed, which must not reach the terminal as control codes.
    console.log(`\n${body.replace(/(?!\n)\p{Cc}/gu, '').replaceAll('\n', '\n  | ')}\n`)
    return Promise.resolve()
  },
}
