import { dateOf, dayInMonth, momentAt, momentOf, type LocalDate } from '@payday/calendar'
import { remembered } from '@payday/ledger'
import type { Cell, Grid, GridRow } from '../files/grid'
import { UnreadableSheet } from '../files/unreadable-sheet'
import type { Layout } from './headings'
import { Fault, type SheetRow } from './sheet'
import { quoted, textOf } from './text'
import { clockOf, secondsIn, splitSerial, twoDigits } from './times'

const YEAR_FIRST = /^(\d{4}|\d{2})\s*[-./년]\s*(\d{1,2})\s*[-./월]\s*(\d{1,2})(?!\d)\s*[.일]?(.*)$/
const PACKED = /^(\d{4})(\d{2})(\d{2})(\s.*)?$/
const YEAR_LAST = /^(\d{1,2})[-./]\s?(\d{1,2})[-./]\s?(\d{4})(?!\d)(.*)$/
const NAMED_MONTH = /^(\d{1,2})?[\s-]*([a-z]{3})[a-z]*\.?[\s-]+(?:(\d{1,2}),?\s+)?(\d{4})(.*)$/
const WITH_ZONE = /^\d{4}-\d\d-\d\dt[\d:.]+(?:z|[+-]\d\d:\d\d)$/
const WEEKDAY = /\([^)]*\)|[월화수목금토일]요일|^\s*[월화수목금토일](?=\s|$)|^[t,]/g
const SERIAL = /^\d{5}(?:\.\d+)?$/
const MONTHS = 'jan feb mar apr may jun jul aug sep oct nov dec'.split(' ')
/** 1 January 1970 as a spreadsheet counts days, from 1900 and from 1904. */
const [EPOCH_1900, EPOCH_1904] = [25_569, 24_107]
const NOON = 12 * 3600
const REWRITE = 'Write dates like 2027-03-25.'

type Parts = readonly (string | number | undefined)[]
type When = Pick<SheetRow, 'occurredAt' | 'hasTime'>

interface Day {
  date: LocalDate
  seconds?: number
}

/** Whether `03/04/2027` is 3 April. A date of the column that can be read one way only decides. */
function isDayFirst(rows: readonly GridRow[], { columns, source }: Layout): boolean {
  const found: { day?: string; month?: string; either?: string } = {}
  for (const { line, cells } of rows) {
    const cell = cells[columns.date ?? -1]
    const parts = typeof cell === 'string' && YEAR_LAST.exec(cell.trim())
    if (!parts) continue
    const [first, second] = [Number(parts[1]), Number(parts[2])]
    const where = `${quoted(cell)} in row ${line}`
    if (first > 12 && second <= 12) found.day ??= where
    else if (second > 12 && first <= 12) found.month ??= where
    else if (first !== second) found.either ??= where
  }
  const { day, month, either } = found
  if (day && month)
    throw new UnreadableSheet(`${day} has the day first, and ${month} the month. ${REWRITE}`)
  if (either && !day && !month && source !== 'money-manager')
    throw new UnreadableSheet(`${either} could have the day or the month first. ${REWRITE}`)
  return !month
}

function dayOf([year, month, day, rest = '']: Parts): Day | undefined {
  const [y, m, d] = [Number(year), Number(month), Number(day)]
  if (!(y >= 1970 && y < 2100 && m >= 1 && m <= 12 && d >= 1)) return undefined
  const date = `${y}-${twoDigits(m)}-${twoDigits(d)}`
  if (dayInMonth(date.slice(0, 7), d) !== date) return undefined
  return { date, seconds: secondsIn(String(rest).replace(WEEKDAY, '').trim()) }
}

/** Reads the dates and times of one table, as local times in the phone's zone. */
export function dateReader(grid: Grid, layout: Layout): (cells: GridRow['cells']) => When | Fault {
  const { date: dateColumn = -1, time: timeColumn = -1 } = layout.columns
  const hasDayFirst = isDayFirst(grid.rows, layout)
  const isKorean = /[가-힣]/.test(textOf(layout.header.cells[dateColumn]))
  const dates = new Map<number, LocalDate>()
  const offsets = new Map<LocalDate, string>()

  const fromSerial = (serial: number): Day | undefined => {
    const { day, seconds } = splitSerial(serial - (grid.isFrom1904 ? EPOCH_1904 : EPOCH_1900))
    if (day < 0 || day > 47_000) return undefined
    const date = remembered(dates, day, () => dateOf(new Date(day * 86_400_000).toISOString()))
    return { date, seconds: seconds || undefined }
  }

  const partsOf = (text: string): Parts => {
    const [, year = '', ...others] = YEAR_FIRST.exec(text) ?? PACKED.exec(text) ?? []
    // Only Korean custom says which of `26.08.07` is the year.
    if (year) return [year.length === 2 && isKorean ? `20${year}` : year, ...others]
    const [, first, second, last, rest] = YEAR_LAST.exec(text) ?? []
    if (last) return hasDayFirst ? [last, second, first, rest] : [last, first, second, rest]
    const [, before, name = '', after, named, time] = NAMED_MONTH.exec(text) ?? []
    return [named, MONTHS.indexOf(name) + 1, before ?? after, time]
  }

  const dayIn = (cell: Cell | undefined): Day | undefined => {
    if (typeof cell === 'number' && cell < 100_000) return fromSerial(cell)
    const text = textOf(cell).toLowerCase()
    if (SERIAL.test(text)) return fromSerial(Number(text))
    const day = dayOf(partsOf(text))
    const instant = day && WITH_ZONE.test(text) ? Date.parse(text.toUpperCase()) : Number.NaN
    return Number.isNaN(instant)
      ? day
      : dayOf(partsOf(momentOf(new Date(instant)).slice(0, 19).toLowerCase()))
  }

  return (cells) => {
    const [cell, time] = [cells[dateColumn], cells[timeColumn]]
    const day = dayIn(cell)
    if (!day) {
      const fault = `${quoted(cell)} is not a date with a year, a month and a day. ${REWRITE}`
      return new Fault(textOf(cell) === '' ? 'It has no date.' : fault)
    }
    const stated =
      typeof time === 'number'
        ? splitSerial(Math.abs(time)).seconds
        : secondsIn(textOf(time).toLowerCase())
    const seconds = stated ?? day.seconds
    const offset = remembered(offsets, day.date, () => momentAt(day.date, '12:00').slice(19))
    return {
      occurredAt: `${day.date}T${clockOf(seconds ?? NOON)}${offset}`,
      hasTime: seconds !== undefined,
    }
  }
}
