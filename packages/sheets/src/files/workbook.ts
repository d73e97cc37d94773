import { unzipSync, type UnzipFileInfo } from 'fflate'
import type { Grid, OnProgress } from './grid'
import { checkRowCount, checkUnpackedSize, UnreadableSheet } from './unreadable-sheet'
import { readSharedStrings, readWorksheet } from './worksheet'
import { readXml, unescaped } from './xml'

const WORKBOOK = 'xl/workbook.xml'
const RELATIONS = 'xl/_rels/workbook.xml.rels'
const STRINGS = 'xl/sharedStrings.xml'
/** Banksalad's other tab holds the user's accounts and loans, and is never opened. */
const BANKSALAD_TAB = '가계부 내역'

interface Tab {
  name: string
  path: string
}

function checkArchive(zip: Uint8Array): void {
  // The first entry's "encrypted" flag.
  if ((zip[6] ?? 0) & 1) {
    throw new UnreadableSheet(
      'It is a ZIP with a password, as Banksalad sends. Unpack it in a files app, and pick the .xlsx inside.',
    )
  }
  const entries: UnzipFileInfo[] = []
  unzipSync(zip, { filter: (entry) => entries.push(entry) < 0 })
  checkUnpackedSize(entries.reduce((sum, { originalSize }) => sum + originalSize, 0))
  if (!entries.some(({ name }) => name === WORKBOOK)) {
    throw new UnreadableSheet(
      'It is a ZIP or a document that is not an .xlsx. Unpack it, or save the sheet as .xlsx or CSV.',
    )
  }
}

function unpacked(zip: Uint8Array, path: string): Uint8Array | undefined {
  return unzipSync(zip, { filter: ({ name }) => name === path })[path]
}

function part(zip: Uint8Array, path: string): Uint8Array {
  const bytes = unpacked(zip, path)
  if (!bytes) throw new Error(`${path} is missing`)
  return bytes
}

async function tabsOf(zip: Uint8Array): Promise<{ tabs: Tab[]; isFrom1904: boolean }> {
  const paths = new Map<string | undefined, string>()
  await readXml(part(zip, RELATIONS), {
    open: (_, attributes) => {
      const { Id, Target = '' } = attributes()
      paths.set(Id, Target.startsWith('/') ? Target.slice(1) : `xl/${Target}`)
    },
  })
  const tabs = new Map<string, Tab>()
  let isFrom1904 = false
  await readXml(part(zip, WORKBOOK), {
    open: (tag, attributes) => {
      const { name = '', state = 'visible', date1904 = '', ...others } = attributes()
      if (tag === 'workbookPr') isFrom1904 ||= /^(?:1|true)$/.test(date1904)
      if (tag !== 'sheet' || state !== 'visible') return
      const id = Object.keys(others).find((key) => key.endsWith(':id'))
      const path = paths.get(id && others[id]) ?? ''
      tabs.set(path, { name: unescaped(name).normalize(), path })
    },
  })
  const all = [...tabs.values()]
  const banksalad = all.filter(({ name }) => name === BANKSALAD_TAB)
  return { tabs: banksalad.length > 0 ? banksalad : all, isFrom1904 }
}

async function readTabs(zip: Uint8Array, onProgress: OnProgress): Promise<Grid[]> {
  checkArchive(zip)
  const { tabs, isFrom1904 } = await tabsOf(zip)
  const strings = await readSharedStrings(unpacked(zip, STRINGS) ?? new Uint8Array(), () =>
    onProgress(0),
  )
  const grids: Grid[] = []
  for (const [n, { name, path }] of tabs.entries()) {
    const rows = await readWorksheet(part(zip, path), strings, (share) =>
      onProgress((n + share) / tabs.length),
    )
    grids.push({ name, isFrom1904, rows })
    checkRowCount(grids.reduce((sum, grid) => sum + grid.rows.length, 0))
  }
  return grids
}

/** The visible tabs of an .xlsx. */
export async function readWorkbook(zip: Uint8Array, onProgress: OnProgress): Promise<Grid[]> {
  try {
    return await readTabs(zip, onProgress)
  } catch (error) {
    if (error instanceof UnreadableSheet) throw error
    throw new UnreadableSheet('It is damaged or cut short. Export it again.', { cause: error })
  }
}
