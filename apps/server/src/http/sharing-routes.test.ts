import { expenseChange } from '@payday/sharing/testing'
import { once } from 'node:events'
import { request } from 'node:http'
import { describe, expect, it, onTestFinished } from 'vitest'
import { mutedLog, TestServer } from '../testing/test-server'
import { clientAddress } from './client-address'

const bearer = (token: string) => ({ Authorization: `Bearer ${token}` })
const statusesOf = async (calls: Promise<Response>[]) =>
  (await Promise.all(calls)).map(({ status }) => status).sort()
const times = <Value>(count: number, make: (n: number) => Value) =>
  Array.from({ length: count }, (_, n) => make(n))

const pushOf = (fields) => ({ changes: [expenseChange('a', fields)] })

describe('members', () => {
  it('answers 401 without a token, with another ledger’s, and after leaving', async () => {
    const server = await TestServer.start()
    const [mine, theirs, left] = await Promise.all(times(3, () => server.newLedger()))
    if (!mine || !theirs || !left) throw new Error('No ledgers')
    await server.post('/join', { code: left.inviteCode })
    await server.post(`/ledgers/${left.ledgerId}/leave`, {}, bearer(left.token))
    const calls = [
      [mine.ledgerId, {}],
      [mine.ledgerId, bearer(theirs.token)],
      ['unknown', bearer(mine.token)],
      [left.ledgerId, bearer(left.token)],
    ] as const
    for (const [id, headers] of calls) {
      const posts = ['changes', 'invite', 'leave'].map((route) =>
        server.post(`/ledgers/${id}/${route}`, { changes: [] }, headers),
      )
      const pull = fetch(`${server.url}/api/ledgers/${id}/changes`, { headers })
      expect(await statusesOf([...posts, pull])).toEqual([401, 401, 401, 401])
    }
  })

  it('stores no token or code, and nothing at all once the last member has left', async () => {
    const server = await TestServer.start()
    const { ledgerId, token, inviteCode } = await server.newLedger()
    const changes = [expenseChange('a', { memo: 'Cafe Bloom' })]
    await server.post(`/ledgers/${ledgerId}/changes`, { changes }, bearer(token))
    const db = await server.database()
    const tables = ['ledgers', 'members', 'records'] as const
    const dump = () => Promise.all(tables.map((name) => db.selectFrom(name).selectAll().execute()))
    const stored = JSON.stringify(await dump())
    expect(['Cafe Bloom', token, inviteCode].filter((text) => stored.includes(text))).toEqual([
      'Cafe Bloom',
    ])
    await server.post(`/ledgers/${ledgerId}/leave`, {}, bearer(token))
    expect(await dump()).toEqual([[], [], []])
  })
})

describe('bad requests', () => {
  it.each([
    ['{"changes": [', 400, 'The body is not JSON'],
    ['null', 400, 'A push is {'],
    [{ changes: 'all' }, 400, 'A push is {'],
    [{ changes: [null] }, 400, 'Change 0: A change is a transaction'],
    [{ changes: [expenseChange('a', { updatedAt: 'today' })] }, 400, 'record.updatedAt: A time'],
    [pushOf({ occurredAt: `2027-04-03T12:00:00.${'1'.repeat(2e6)}Z` }), 400, 'record.occurredAt'],
    [pushOf({ updatedAt: '9999-12-31T23:59:59Z' }), 400, 'the years 2000 to 2100'],
    [pushOf({ updatedAt: '1999-12-31T23:59:59Z' }), 400, 'the years 2000 to 2100'],
    [pushOf({ note: '가'.repeat(11_000) }), 400, '32768 bytes at most'],
    [
      JSON.stringify(pushOf({ note: 0.5 })).replace('0.5', '['.repeat(9e4) + ']'.repeat(9e4)),
      400,
      'nested',
    ],
    [{ changes: times(1001, () => 0) }, 413, '1000 changes at most'],
    [{ changes: [], padding: 'x'.repeat(2 * 1024 * 1024) }, 413, '2097152 bytes at most'],
  ])('refuses bad push %# with its cause', async (body, status, cause) => {
    const server = await TestServer.start()
    const { ledgerId, token } = await server.newLedger()
    const response = await server.post(`/ledgers/${ledgerId}/changes`, body, bearer(token))
    expect(response.status).toBe(status)
    expect(await response.json()).toMatchObject({ error: expect.stringContaining(cause) })
  })

  it('refuses a long body that declares no length', async () => {
    const { url } = await TestServer.start()
    const body = new Blob(['x'.repeat(5000)]).stream()
    expect((await fetch(`${url}/api/join`, { method: 'POST', body, duplex: 'half' })).status).toBe(
      413,
    )
  })

  it('drops bodies that are never finished, which hold up no other ledger meanwhile', async () => {
    const limits = { headersTimeout: 1500, requestTimeout: 1500, connectionsCheckingInterval: 50 }
    const server = await TestServer.start({}, limits)
    const [mine, theirs] = await Promise.all(times(2, () => server.newLedger()))
    const push = ({ ledgerId, token }) =>
      server.post(
        `/ledgers/${ledgerId}/changes`,
        pushOf({ note: 'x'.repeat(20_000) }),
        bearer(token),
      )
    const stalled = [{}, { 'Content-Length': 1e6 }].flatMap((length) =>
      times(3, async () => {
        const call = request(`${server.url}/api/ledgers/${theirs.ledgerId}/changes`, {
          method: 'POST',
          headers: { ...bearer(theirs.token), ...length },
        })
        onTestFinished(() => void call.destroy())
        call.write('{"changes":[')
        return (await once(call, 'response'))[0].statusCode
      }),
    )
    expect((await push(mine)).status).toBe(200)
    expect(await Promise.all(stalled)).toEqual(times(6, () => 408))
    expect((await push(theirs)).status).toBe(200)
  })

  it.each([
    [{ 'Sec-Fetch-Site': 'cross-site' }, 403],
    [{ 'Sec-Fetch-Site': 'same-site' }, 403],
    [{ Origin: 'https://other.example' }, 403],
    [{ Origin: 'null' }, 403],
    [{ 'Sec-Fetch-Site': 'same-origin', Origin: 'https://behind-a-proxy.example' }, 200],
    [{ 'Content-Type': 'application/x-www-form-urlencoded' }, 200],
  ])('answers a post with %j by %i', async (headers, status) => {
    const server = await TestServer.start()
    expect((await server.post('/ledgers', '', headers)).status).toBe(status)
    expect((await server.post('/ledgers', '', { Origin: server.url })).status).toBe(200)
  })

  it('refuses a bad cursor, a code that is not text, and an unknown route', async () => {
    const server = await TestServer.start()
    const { ledgerId, token } = await server.newLedger()
    const pulls = ['-1', '1.5', '', '2027-04-03'].map((since) =>
      fetch(`${server.url}/api/ledgers/${ledgerId}/changes?since=${since}`, {
        headers: bearer(token),
      }),
    )
    expect(await statusesOf(pulls)).toEqual([400, 400, 400, 400])
    const others = [server.post('/join', { code: 7 }), server.post('/nothing')]
    expect(await statusesOf(others)).toEqual([404, 404])
  })

  it('answers 503 when the database fails, and logs no token or data', async () => {
    const server = await TestServer.start()
    const { ledgerId, token } = await server.newLedger()
    const log = mutedLog()
    expect((await fetch(`${server.url}/api/health`)).status).toBe(200)
    await (await server.database()).schema.alterTable('ledgers').renameTo('gone').execute()
    const changes = [expenseChange('a', { memo: 'Cafe Bloom' })]
    const push = server.post(`/ledgers/${ledgerId}/changes`, { changes }, bearer(token))
    expect(await statusesOf([push, fetch(`${server.url}/api/health`)])).toEqual([503, 503])
    const logged = log.mock.calls.join('\n')
    expect(logged).toContain('POST /api/ledgers/:id/changes failed')
    expect([token, ledgerId, 'Cafe Bloom'].filter((text) => logged.includes(text))).toEqual([])
  })
})

describe('rate limits', () => {
  const guess = (server: TestServer, from: string, code = 'OOOOOO') =>
    server.post('/join', { code }, { 'X-Forwarded-For': from })

  it('allows ten wrong codes in ten minutes, even at once and with forged addresses', async () => {
    const server = await TestServer.start()
    const { inviteCode } = await server.newLedger()
    for (let n = 0; n < 12; n++) expect((await guess(server, '', inviteCode)).status).toBe(200)
    const statuses = await statusesOf(times(15, (n) => guess(server, `192.0.2.${n}`)))
    expect(statuses).toEqual([...times(10, () => 404), ...times(5, () => 429)])

    server.clock += 9 * 60_000
    const early = await guess(server, '', inviteCode)
    expect([early.status, early.headers.get('Retry-After')]).toEqual([429, '60'])
    server.clock += 60_000
    expect((await guess(server, '', inviteCode)).status).toBe(200)
  })

  it('allows a hundred wrong codes in ten minutes from all addresses together', async () => {
    const server = await TestServer.start({ PROXY_HOPS: '1' })
    const statuses = await statusesOf(times(105, (n) => guess(server, `192.0.2.${n}`)))
    expect(statuses).toEqual([...times(100, () => 404), ...times(5, () => 429)])
    server.clock += 10 * 60_000
    expect((await guess(server, '192.0.2.1')).status).toBe(404)
  })

  it('spends no try on an empty code, or on a right one during an outage', async () => {
    const server = await TestServer.start()
    const { inviteCode } = await server.newLedger()
    const { schema } = await server.database()
    mutedLog()
    await schema.alterTable('ledgers').renameTo('gone').execute()
    for (let n = 0; n < 12; n++) {
      expect((await guess(server, '', ' ')).status).toBe(404)
      expect((await guess(server, '', inviteCode)).status).toBe(503)
    }
    await schema.alterTable('gone').renameTo('ledgers').execute()
    expect((await guess(server, '', inviteCode)).status).toBe(200)
  })

  it('counts each client apart behind a proxy', async () => {
    const server = await TestServer.start({ PROXY_HOPS: '1' })
    await Promise.all(times(10, (n) => guess(server, `198.51.100.${n}, 192.0.2.1`)))
    expect((await guess(server, '192.0.2.1')).status).toBe(429)
    expect((await guess(server, '192.0.2.1, 192.0.2.2')).status).toBe(404)
  })

  it.each([
    ['::ffff:192.0.2.1', undefined, 1, '192.0.2.1'],
    ['127.0.0.1', '198.51.100.1, 192.0.2.1, 192.0.2.9', 2, '192.0.2.1'],
    ['2001:DB8:0:1::5', undefined, 0, '2001:0db8:0000:0001'],
  ])('counts %s forwarding %s through %i proxies as %s', (peer, forwarded, hops, address) => {
    expect(clientAddress(peer, forwarded, hops)).toBe(address)
  })

  it('limits new ledgers by the hour, and in all', async () => {
    const server = await TestServer.start({ MAX_LEDGERS: '101' })
    const create = () => server.post('/ledgers')
    expect(await statusesOf(times(101, create))).toEqual([...times(100, () => 200), 429])
    server.clock += 60 * 60_000
    expect([(await create()).status, (await create()).status]).toEqual([200, 413])
  })
})
