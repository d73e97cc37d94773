/** Its size is known before it is read. */
export type PickedFile = Pick<Blob, 'size' | 'arrayBuffer'>

export interface OutgoingFile {
  name: string
  mimeType: string
  bytes: Uint8Array<ArrayBuffer>
}

/** Where the user's files go. */
export type Destination = (file: OutgoingFile) => Promise<void>
