import type { HttpBindings } from '@hono/node-server'
import { MAX_PUSH_BYTES, readPush } from '@payday/sharing'
import { Hono, type Context } from 'hono'
import { compress } from 'hono/compress'
import { z } from 'zod'
import {
  checkHealth,
  createLedger,
  joinLedger,
  leaveLedger,
  memberWith,
  pageTextOf,
  PushQueue,
  renewInvite,
  type Member,
  type ServerDatabase,
} from '../database'
import type { ServerSettings } from '../settings'
import { Allowance } from './allowance'
import { answerFailure } from './answer-failure'
import { clientAddress } from './client-address'
import { CodeTries } from './code-tries'
import { beliefsOf, bodyUpTo, jsonOf, largeBodiesInTurn, sinceOf } from './read-request'
import { sameSiteOnly } from './same-site'

interface Scope {
  Bindings: HttpBindings
  Variables: { member: Member }
}

const HOUR = 3_600_000
const MAX_JOIN_BYTES = 1024
const DONE = { ok: true }

const joinSchema = z.object({ code: z.string() }).catch({ code: '' })

export function sharingRoutes(
  db: ServerDatabase,
  settings: ServerSettings,
  now: () => number,
): Hono<Scope> {
  const pushes = new PushQueue(db, settings)
  const codeTries = new CodeTries()
  const newLedgers = new Allowance(100, HOUR)
  const addressOf = (c: Context<Scope>): string =>
    clientAddress(
      c.env.incoming.socket.remoteAddress ?? '',
      c.req.header('X-Forwarded-For'),
      settings.PROXY_HOPS,
    )

  return new Hono<Scope>()
    .onError(answerFailure)
    .use((c, next) => {
      c.header('Cache-Control', 'no-store')
      return next()
    })
    .use(sameSiteOnly)
    .get('/health', async (c) => {
      await checkHealth(db)
      return c.json(DONE)
    })
    .post('/ledgers', async (c) => {
      newLedgers.spend(addressOf(c), now())
      return c.json(await createLedger(db, now(), settings))
    })
    .post('/join', bodyUpTo(MAX_JOIN_BYTES), async (c) => {
      const { code } = joinSchema.parse(await jsonOf(c))
      const attempt = { code, address: addressOf(c), now: now() }
      return c.json(await codeTries.attempt(attempt, () => joinLedger(db, code, now())))
    })
    .use('/ledgers/:id/*', async (c, next) => {
      const token = /^Bearer (\S+)$/i.exec(c.req.header('Authorization') ?? '')?.[1] ?? ''
      c.set('member', await memberWith(db, c.req.param('id'), token))
      await next()
    })
    .post('/ledgers/:id/changes', largeBodiesInTurn(), bodyUpTo(MAX_PUSH_BYTES), async (c) => {
      await pushes.store({ ...c.get('member'), changes: readPush(await jsonOf(c)) })
      return c.json(DONE)
    })
    .get('/ledgers/:id/changes', compress(), async (c) => {
      const page = await pageTextOf(db, c.get('member'), sinceOf(c), beliefsOf(c))
      // With its length known, the usual empty page is not compressed.
      c.header('Content-Length', String(Buffer.byteLength(page)))
      return c.body(page, 200, { 'Content-Type': 'application/json' })
    })
    .post('/ledgers/:id/invite', async (c) =>
      c.json(await renewInvite(db, c.get('member').ledgerId, now())),
    )
    .post('/ledgers/:id/leave', async (c) => {
      await leaveLedger(db, c.get('member'))
      return c.json(DONE)
    })
    .all('*', (c) => c.json({ error: 'There is no such route', reason: 'invalid' }, 404))
}
