// The server and the app, each reloading on change, behind one address as in production.
import { createServer } from 'node:http'
import { installPackages } from './install.mjs'
import { ROOT } from './run.mjs'

installPackages()
const { default: concurrently } = await import('concurrently')
const { createProxyServer } = await import('httpxy')

const host = process.env.HOST ?? '127.0.0.1'
const port = Number(process.env.PORT ?? 3000)
const [apiPort, metroPort] = [port + 1, port + 2]

const proxy = createProxyServer()
const routeOf = ({ url }) => ({ target: `http://127.0.0.1:${url.startsWith('/api/') ? apiPort : metroPort}` })

createServer((request, response) =>
  proxy
    .web(request, response, routeOf(request))
    .catch(() => response.writeHead(503).end('Starting. Try again.')),
)
  .on('upgrade', (request, socket, head) =>
    proxy.ws(request, socket, routeOf(request), head).catch(() => socket.destroy()),
  )
  .listen(port, host)

const { result } = concurrently(
  [
    {
      name: 'server',
      command: 'tsx watch --clear-screen=false apps/server/src/main.ts serve',
      env: { HOST: '127.0.0.1', PORT: apiPort, PUBLIC_URL: `http://${host}:${port}` },
    },
    {
      name: 'app',
      command: `expo start --localhost --port ${metroPort}`,
      cwd: `${ROOT}apps/mobile`,
      env: { EXPO_NO_TELEMETRY: 1 },
    },
  ],
  { cwd: ROOT, killOthersOn: ['success', 'failure'] },
)
process.exit(
  await result.then(
    () => 0,
    () => 1,
  ),
)
