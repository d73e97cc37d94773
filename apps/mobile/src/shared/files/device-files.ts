import { getDocumentAsync } from 'expo-document-picker'
import { Directory, File, Paths } from 'expo-file-system'
import { shareAsync } from 'expo-sharing'
import type { Destination, OutgoingFile, PickedFile } from './files'

const outgoing = new Directory(Paths.cache, 'outgoing')

/** Removes the app's own copies of the files that were last shared. */
export function forgetSharedFiles(): void {
  if (outgoing.exists) outgoing.delete()
}

/**
 * Opens the share sheet for each file, and resolves alike whether the user sends it or backs out.
 * The files stay until the next export, since the receiving app may read them later.
 */
export function shareSheet(): Destination {
  forgetSharedFiles()
  outgoing.create()
  return async ({ name, mimeType, bytes }) => {
    const file = new File(outgoing, name)
    file.write(bytes)
    await shareAsync(file.uri, { mimeType })
  }
}

export function shareFile(file: OutgoingFile): Promise<void> {
  return shareSheet()(file)
}

async function askForFolder(): Promise<Destination | undefined> {
  try {
    const folder = await Directory.pickDirectoryAsync()
    return async ({ name, mimeType, bytes }) => {
      const file = folder.createFile(name, mimeType)
      try {
        file.write(bytes)
      } catch (error) {
        // Half a file must not pass for a whole one.
        file.delete()
        throw error
      }
    }
  } catch (error) {
    if ((error as { code?: string }).code === 'ERR_PICKER_CANCELLED') return undefined
    throw error
  }
}

/** Resolves to undefined if the user backs out. A browser has none, since it downloads. */
export const pickFolder: (() => Promise<Destination | undefined>) | undefined = askForFolder

/** A file of any type, since phones report JSON under several. Undefined if the user backs out. */
export async function pickFile(): Promise<PickedFile | undefined> {
  // The picker's own copy is made on the main thread, whatever the file's size.
  const { assets } = await getDocumentAsync({ type: '*/*', copyToCacheDirectory: false })
  return assets?.[0] && new File(assets[0].uri)
}
