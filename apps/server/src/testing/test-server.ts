import type { Admission, SharedLedgerApi } from '@payday/sharing'
import { randomUUID } from 'node:crypto'
import { mkdtempSync, rmSync } from 'node:fs'
import type { ServerOptions } from 'node:http'
import { tmpdir } from 'node:os'
import { join } from 'node:path'
import pg from 'pg'
import { onTestFinished, vi, type MockInstance } from 'vitest'
import { openDatabase, type ServerDatabase } from '../database'
import { readSettings } from '../settings'
import { startServer } from '../start-server'
import { clientOf } from './http-client'

type Environment = Record<string, string>

/** Set by `scripts/test-postgres.sh`. Without it the same tests run on SQLite. */
export const POSTGRES_URL = process.env.TEST_POSTGRES_URL

export function temporaryFolder(): string {
  const folder = mkdtempSync(join(tmpdir(), 'payday-'))
  onTestFinished(() => rmSync(folder, { recursive: true, force: true }))
  return folder
}

export async function runSql(url: string, statement: string): Promise<void> {
  const client = new pg.Client(url)
  await client.connect()
  await client.query(statement).finally(() => client.end())
}

/** Runs the statement in a transaction that holds its locks until the result is called. */
export async function holdLocks(url: string, statement: string): Promise<() => Promise<void>> {
  const client = new pg.Client(url)
  await client.connect()
  await client.query(`begin; ${statement}`)
  onTestFinished(() => client.end())
  return async () => void (await client.query('rollback'))
}

/** For a test in which the server is meant to have a fault. */
export function mutedLog(): MockInstance {
  const log = vi.spyOn(console, 'error').mockImplementation(() => undefined)
  onTestFinished(() => log.mockRestore())
  return log
}

/** The settings of a server with a free port and a database of its own. */
export async function emptyDatabase(): Promise<Environment & { DATA_DIR: string }> {
  const environment = { PORT: '0', DATA_DIR: temporaryFolder() }
  if (!POSTGRES_URL) return environment
  const name = `test_${randomUUID().slice(0, 8)}`
  await runSql(POSTGRES_URL, `create database ${name}`)
  return { ...environment, DATABASE_URL: new URL(name, POSTGRES_URL).href }
}

/** A real server on loopback, which stops when the test ends. */
export class TestServer {
  url = ''
  clock = Date.parse('2027-04-03T12:00:00+09:00')

  private constructor(readonly environment: Environment & { DATA_DIR: string }) {}

  static async start(settings: Environment = {}, timeLimits?: ServerOptions): Promise<TestServer> {
    const server = new TestServer({ ...(await emptyDatabase()), ...settings })
    const { url, stop } = await startServer(
      readSettings(server.environment),
      () => server.clock,
      timeLimits,
    )
    onTestFinished(stop)
    server.url = url
    return server
  }

  /** A connection of the test's own to the server's database. */
  async database(): Promise<ServerDatabase> {
    const db = await openDatabase(this.environment)
    onTestFinished(() => db.destroy())
    return db
  }

  client(): SharedLedgerApi {
    return clientOf(this.url)
  }

  /** A body that is text goes as it is. */
  post(path: string, body: unknown = {}, headers: Environment = {}): Promise<Response> {
    const text = typeof body === 'string' ? body : JSON.stringify(body)
    return fetch(`${this.url}/api${path}`, { method: 'POST', body: text, headers })
  }

  async newLedger(): Promise<Admission & { token: string; inviteCode: string }> {
    return (await this.post('/ledgers')).json() as ReturnType<TestServer['newLedger']>
  }
}
