import { idSchema } from '@payday/ledger'
import { z } from 'zod'
import { BELIEF_HEADERS, notMember, readPulled } from '../protocol'
import { depart } from './departures'
import { callServer, doneSchema, type HttpPorts } from './http-call'
import type { Admission, SharedLedgerApi } from './shared-ledger-api'

const admissionSchema = z.object({ ledgerId: idSchema, memberId: idSchema, token: z.string() })
const inviteSchema = z.object({ inviteCode: z.string() })
const creationSchema = admissionSchema.extend(inviteSchema.shape)

const pageSchema = z
  .object({
    changes: z.array(z.unknown()),
    cursor: z.int(),
    more: z.boolean(),
    isRestored: z.boolean().optional(),
    isInviteReplaced: z.boolean().optional(),
  })
  .transform((page) => ({ ...page, ...readPulled(page.changes) }))

export function httpLedgerApi<Signal>(ports: HttpPorts<Signal>): SharedLedgerApi {
  const { server, vault } = ports

  async function tokenOf(ledgerId: string): Promise<string> {
    const token = await vault.read(ledgerId)
    if (token === null) throw notMember()
    return token
  }

  async function keepToken<Reply extends Admission & { token: string }>({
    token,
    ...reply
  }: Reply): Promise<Omit<Reply, 'token'>> {
    await vault.write(reply.ledgerId, token)
    return reply
  }

  return {
    createLedger: () =>
      callServer(ports, creationSchema, { path: '/ledgers', json: {} }).then(keepToken),
    join: (code) =>
      callServer(ports, admissionSchema, { path: '/join', json: { code } }).then(keepToken),
    leave: async (ledgerId) => depart(ports, { server, ledgerId, token: await tokenOf(ledgerId) }),
    push: async (id, changes) => {
      const path = `/ledgers/${id}/changes`
      await callServer(ports, doneSchema, { path, token: await tokenOf(id), json: { changes } })
    },
    pull: async (id, since, { readingId, inviteCode } = {}) =>
      callServer(ports, pageSchema, {
        path: `/ledgers/${id}/changes?since=${since}`,
        token: await tokenOf(id),
        headers: {
          ...(readingId && { [BELIEF_HEADERS.readingId]: readingId }),
          ...(inviteCode && { [BELIEF_HEADERS.inviteCode]: inviteCode }),
        },
      }),
    renewInvite: async (id) => {
      const path = `/ledgers/${id}/invite`
      return callServer(ports, inviteSchema, { path, token: await tokenOf(id), json: {} })
    },
  }
}
