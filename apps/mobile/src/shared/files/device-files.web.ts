import { getDocumentAsync } from 'expo-document-picker'
import type { Destination, OutgoingFile, PickedFile } from './files'

const downloadUrls: string[] = []

export function forgetSharedFiles(): void {
  for (const url of downloadUrls.splice(0)) URL.revokeObjectURL(url)
}

/** A browser downloads each file. */
export function shareSheet(): Destination {
  forgetSharedFiles()
  return async ({ name, mimeType, bytes }) => {
    const href = URL.createObjectURL(new Blob([bytes], { type: mimeType }))
    downloadUrls.push(href)
    Object.assign(document.createElement('a'), { href, download: name }).click()
  }
}

export function shareFile(file: OutgoingFile): Promise<void> {
  return shareSheet()(file)
}

export const pickFolder = undefined

export async function pickFile(): Promise<PickedFile | undefined> {
  // `base64` would read the whole file before its size can be checked.
  const { assets } = await getDocumentAsync({ type: '*/*', base64: false })
  return assets?.[0]?.file
}
