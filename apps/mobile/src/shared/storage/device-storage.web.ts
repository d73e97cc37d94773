import type { DocumentStorage, SafetyFolder } from '@payday/store'
import { createStore, del, get, getMany, keys, set, setMany } from 'idb-keyval'
import { STORAGE_NAME } from './storage-name'

// AsyncStorage in a browser is localStorage, which is small and has no atomic write.
const documents = createStore(STORAGE_NAME, 'documents')
const copies = createStore(`${STORAGE_NAME}-safety-copy`, 'files')

let persistence: Promise<boolean> | undefined

export const storage: DocumentStorage = {
  read: async (wanted) =>
    (await getMany<string | undefined>([...wanted], documents)).map((text) => text ?? null),
  write(entries) {
    // Otherwise a browser that is short of space may clear both copies without asking.
    persistence ??= navigator.storage.persist().catch(() => false)
    return setMany([...entries], documents)
  },
  async exclusive(job) {
    if (!isSecureContext)
      throw new Error('A browser keeps the ledger only over HTTPS or on localhost.')
    return navigator.locks.request(STORAGE_NAME, job)
  },
}

export const safetyFolder: SafetyFolder = {
  list: () => keys<string>(copies),
  read: async (name) => (await get<string>(name, copies)) ?? null,
  write: (name, text) => set(name, text, copies),
  remove: (name) => del(name, copies),
}
