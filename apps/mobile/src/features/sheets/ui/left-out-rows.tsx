import type { LeftOut, SheetRow } from '@payday/sheets'
import type { ReactNode } from 'react'
import { placeOf, placesOf, REASONS, rowCount } from '../model/wording'
import { Detail } from './detail'

const EXPLAINED_ROWS = 5

interface LeftOutRowsProps {
  known: readonly SheetRow[]
  leftOut: readonly LeftOut[]
}

export function LeftOutRows({ known, leftOut }: LeftOutRowsProps): ReactNode {
  const groups = Object.entries(REASONS).map(([reason, name]) => {
    const rows = leftOut.filter(({ why }) => why === reason)
    const faults = rows
      .slice(0, EXPLAINED_ROWS)
      .flatMap((row) => (row.fault ? `Row ${placeOf(row)}: ${row.fault}` : []))
    return { name, rows, faults }
  })
  return [{ name: 'In your ledger already', rows: known, faults: [] }, ...groups]
    .filter(({ rows }) => rows.length > 0)
    .map(({ name, rows, faults }) => {
      const others = rows.slice(faults.length)
      return (
        <Detail key={name} title={`${name}: ${rowCount(rows.length)} left out`}>
          {[...faults, ...(others.length > 0 ? [placesOf(others)] : [])].join('\n')}
        </Detail>
      )
    })
}
