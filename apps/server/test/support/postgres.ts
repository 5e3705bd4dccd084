import { execFile, execFileSync, spawn } from 'node:child_process'
import { once } from 'node:events'
import { chownSync, mkdtempSync, rmSync } from 'node:fs'
import { tmpdir } from 'node:os'
import { join } from 'node:path'
import { promisify } from 'node:util'
import { findPostgresFolder } from '../../../../scripts/programs.mjs'
import { freePort } from './free-port'

const LOCALE = process.platform === 'darwin' ? 'en_US.UTF-8' : 'C.UTF-8'

/** PostgreSQL refuses to run as root. */
export function unprivilegedUser() {
  if (process.getuid?.() !== 0) return undefined
  const id = (flag: string) => Number(execFileSync('id', [flag, 'nobody']))
  return { uid: id('-u'), gid: id('-g') }
}

/** A private PostgreSQL cluster on a free loopback port. It ends with this process at the latest. */
export async function startPostgres({ fsync = false } = {}) {
  const programs = findPostgresFolder()
  if (!programs) throw new Error('PostgreSQL is missing. Run: sudo apt-get install postgresql')
  const folder = mkdtempSync(join(tmpdir(), 'tani-postgres-'))
  const user = unprivilegedUser()
  if (user) chownSync(folder, user.uid, user.gid)
  const options = { ...user, cwd: folder }
  const initdb = ['-D', folder, '-U', 'tani', '-A', 'trust', '-E', 'UTF8', '--locale', LOCALE, '--no-sync']
  await promisify(execFile)(join(programs, 'initdb'), initdb, options)

  const port = await freePort()
  const settings = {
    port,
    listen_addresses: '127.0.0.1',
    unix_socket_directories: '',
    max_connections: 300,
    lc_messages: 'C',
    fsync,
    full_page_writes: fsync,
  }
  const args = ['-D', folder, ...Object.entries(settings).map(([name, value]) => `--${name}=${value}`)]
  let server = await launch(join(programs, 'postgres'), args, options)

  const discard = () => {
    server.child.kill('SIGQUIT')
    rmSync(folder, { recursive: true, force: true, maxRetries: 5 })
  }
  process.once('exit', discard)

  /** Stops without a checkpoint, as in a crash: every connection is cut. */
  async function halt() {
    server.child.kill('SIGQUIT')
    await server.exited
  }

  return {
    url: `postgres://tani@127.0.0.1:${port}/postgres`,
    async restart() {
      await halt()
      server = await launch(join(programs, 'postgres'), args, options)
    },
    async stop() {
      await halt()
      process.off('exit', discard)
      discard()
    },
  }
}

async function launch(program: string, args: string[], options: object) {
  const child = spawn(program, args, { ...options, stdio: ['ignore', 'ignore', 'pipe'] })
  const exited = once(child, 'exit')
  await new Promise<void>((resolve, reject) => {
    let output = ''
    child.stderr.on('data', function read(chunk) {
      output += chunk
      if (!output.includes('ready to accept connections')) return
      child.stderr.off('data', read).resume()
      resolve()
    })
    exited.then(() => reject(new Error(`PostgreSQL did not start:\n${output}`)), reject)
  })
  return { child, exited }
}
