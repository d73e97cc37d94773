/** The version of the stored format, which the store and backups share. */
export const SCHEMA_VERSION = 2

export const NEWER_VERSION =
  'It was saved by a newer version of Payday Ledger. Update the app to open it.'
