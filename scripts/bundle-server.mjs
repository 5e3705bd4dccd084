import { readFileSync, rmSync } from 'node:fs'
import { join } from 'node:path'
import { build } from 'esbuild'
import { ROOT } from './run.mjs'

const { dependencies } = JSON.parse(readFileSync(join(ROOT, 'package.json'), 'utf8'))

rmSync(join(ROOT, 'dist/server'), { recursive: true, force: true })
await build({
  absWorkingDir: ROOT,
  entryPoints: { tani: 'apps/server/src/main.ts' },
  outdir: 'dist/server',
  // What is imported on first use stays out of memory until then.
  splitting: true,
  bundle: true,
  // V8 keeps the source in memory. Names stay, for stack traces and the names of jobs.
  minifyWhitespace: true,
  minifySyntax: true,
  legalComments: 'external',
  sourcemap: true,
  sourcesContent: false,
  platform: 'node',
  target: 'node20',
  format: 'esm',
  // The packages with native or WebAssembly files, which npm installs beside the bundle.
  external: Object.keys(dependencies),
  // The bundled CommonJS packages expect a `require`.
  banner: { js: "const require = process.getBuiltinModule('node:module').createRequire(import.meta.url)" },
  logLevel: 'warning',
})
