import type { DocumentStorage, SafetyFolder } from '@payday/store'
import AsyncStorage from '@react-native-async-storage/async-storage'
import { Directory, File, Paths } from 'expo-file-system'
import { STORAGE_NAME } from './storage-name'

const fullKey = (key: string): string => `${STORAGE_NAME}/${key}`

export const storage: DocumentStorage = {
  async read(keys) {
    const found = new Map(await AsyncStorage.multiGet(keys.map(fullKey)))
    return keys.map((key) => found.get(fullKey(key)) ?? null)
  },
  write: (entries) => AsyncStorage.multiSet(entries.map(([key, text]) => [fullKey(key), text])),
  exclusive: (job) => job(),
}

const folder = new Directory(Paths.document, `${STORAGE_NAME}-safety-copy`)

export const safetyFolder: SafetyFolder = {
  list: async () => (folder.exists ? folder.list().map(({ name }) => name) : []),
  async read(name) {
    const file = new File(folder, name)
    return file.exists ? file.text() : null
  },
  async write(name, text) {
    folder.create({ idempotent: true })
    new File(folder, name).write(text)
  },
  async remove(name) {
    const file = new File(folder, name)
    if (file.exists) file.delete()
  },
}
