#!/usr/bin/env node
import { program } from 'commander'
import manifest from '../../../package.json' with { type: 'json' }
import { SetupError } from './platform/setup-error'

type Loader = () => Promise<{ run: (file: string) => Promise<void> }>

/** A command's code loads when it is run, so a server does not hold the others in memory. */
function addCommand(usage: string, description: string, load: Loader): void {
  program
    .command(usage)
    .description(description)
    .action(async (file: string) => (await load()).run(file))
}

program
  .name('tani')
  .description(manifest.description)
  .version(manifest.version)
  .addHelpText('after', '\nSettings are environment variables. docs/operations.md lists them.')

addCommand(
  'serve',
  'migrate, serve the API and the web app, and run the due jobs',
  () => import('./commands/serve'),
)
addCommand(
  'audit',
  'check the books and the stock rules against the database, changing nothing',
  () => import('./commands/audit'),
)
addCommand(
  'import-recalls <file>',
  "add a recall list: either CPSC CSV layout, the CPSC API's JSON, or the UAE CSV",
  () => import('./commands/import-recalls'),
)
addCommand(
  'backup <file>',
  'write the database and the photos, but not the keys, to one file',
  () => import('./commands/backup'),
)
addCommand(
  'restore <file>',
  'load a backup into an empty database, given the keys that it was made with',
  () => import('./commands/restore'),
)
addCommand(
  'rotate-key',
  'encrypt all bank details again under the first of ENCRYPTION_KEYS',
  () => import('./commands/rotate-key'),
)

try {
  await program.parseAsync()
} catch (error) {
  console.error(error instanceof SetupError ? error.message : error)
  process.exit(1)
}
