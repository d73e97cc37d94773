import { serve } from '@hono/node-server'
import { Hono } from 'hono'
import { once } from 'node:events'
import { existsSync } from 'node:fs'
import type { ServerOptions } from 'node:http'
import { isIPv6, type AddressInfo } from 'node:net'
import { join } from 'node:path'
import { fileURLToPath } from 'node:url'
import { openDatabase } from './database'
import { pagePolicy } from './http/page-policy'
import { sharingRoutes } from './http/sharing-routes'
import { webApp } from './http/web-app'
import type { ServerSettings } from './settings'

interface RunningServer {
  url: string
  /** Answers the requests that are under way, then closes the database. */
  stop: () => Promise<void>
}

/** A phone gives a call up after 20 s, so a request that is still arriving then is nobody's. */
const TIME_LIMITS = {
  headersTimeout: 10_000,
  requestTimeout: 20_000,
  connectionsCheckingInterval: 1000,
}

/** Undefined when there is no build beside the script, which leaves the API alone. */
function webFolderOf({ WEB_DIR }: ServerSettings): string | undefined {
  const folder = WEB_DIR ?? fileURLToPath(new URL('web', import.meta.url))
  if (existsSync(join(folder, 'index.html'))) return folder
  if (WEB_DIR) throw new Error(`WEB_DIR (${WEB_DIR}) holds no index.html`)
  return undefined
}

export async function startServer(
  settings: ServerSettings,
  now: () => number = Date.now,
  serverOptions: ServerOptions = TIME_LIMITS,
): Promise<RunningServer> {
  const { HOST, PORT } = settings
  const webFolder = webFolderOf(settings)
  const db = await openDatabase(settings)
  const app = new Hono().use(pagePolicy).route('/api', sharingRoutes(db, settings, now))
  if (webFolder) app.route('/', webApp(webFolder))

  const server = serve({ fetch: app.fetch, hostname: HOST, port: PORT, serverOptions })
  await once(server, 'listening').catch(async (cause: NodeJS.ErrnoException) => {
    await db.destroy()
    const isBusy = cause.code === 'EADDRINUSE'
    const problem = isBusy ? 'is in use; set PORT to another' : `cannot be used (${cause.code})`
    throw new Error(`port ${PORT} on ${HOST} ${problem}`, { cause })
  })
  const { port } = server.address() as AddressInfo
  return {
    url: `http://${isIPv6(HOST) ? `[${HOST}]` : HOST}:${port}`,
    stop: async () => {
      await new Promise((resolve) => server.close(resolve))
      await db.destroy()
    },
  }
}
