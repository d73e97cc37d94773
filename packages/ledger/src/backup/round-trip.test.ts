import fc from 'fast-check'
import { expect, it } from 'vitest'
import { UNCATEGORIZED } from '../categories'
import { COLLECTIONS, ledgerOf, ownMemberIds, SHAPES } from '../core'
import { SCHEMA_VERSION, settingsSchema } from '../records'
import { BACKED_UP, InvalidBackup, readBackup, readBackupFile, writeBackup } from '.'

const TODAY = '2027-04-03'

const instants = fc
  .date({ min: new Date('2020-01-01'), max: new Date('2030-01-01'), noInvalidDate: true })
  .map((date) => date.toISOString())

/** Each kind of text that a field can hold, with an example by which to tell whether it does. */
const TEXTS = [
  ['a "memo"', fc.string({ unit: 'grapheme', minLength: 1, maxLength: 8 })],
  [
    'a "memo"',
    fc.constantFrom('', 'a\r\nb', '\\"</script>', '\uFEFF\u2028\0', 'half \uD83D', '__proto__'),
  ],
  ['an-id', fc.uuid()],
  ['2027-04-03T12:00:00.000Z', instants],
  ['2027-04-03T12:00:00-08:00', instants.map((instant) => `${instant.slice(0, 19)}-08:00`)],
  ['2027-04-03', instants.map((instant) => instant.slice(0, 10))],
  ['12:00', instants.map((instant) => instant.slice(11, 16))],
  ['🍚', fc.constantFrom('🍚', '🇰🇷', '👨‍👩‍👧‍👦', '👍🏽', '☕️')],
]

function candidatesFor(schema) {
  switch (schema.type) {
    case 'object': {
      const fields = Object.entries(schema.shape)
      const requiredKeys = fields
        .filter(([, field]) => field.type !== 'optional')
        .map(([name]) => name)
      const model = Object.fromEntries(fields.map(([name, field]) => [name, valuesOf(field)]))
      return fc.record(model, { requiredKeys, noNullPrototype: true })
    }
    case 'optional':
    case 'readonly':
    case 'default':
      return valuesOf(schema.unwrap())
    case 'nullable':
      return fc.option(valuesOf(schema.unwrap()))
    case 'array':
      return fc.array(valuesOf(schema.element), { maxLength: 3 })
    case 'enum':
      return fc.constantFrom(...schema.options)
    case 'boolean':
      return fc.boolean()
    case 'number':
      return fc.integer({
        min: Math.max(schema.minValue, -1e9),
        max: Math.min(schema.maxValue, 1e9),
      })
    case 'string':
      return fc.oneof(
        ...TEXTS.filter(([example]) => schema.validate(example)).map(([, texts]) => texts),
      )
    case 'union':
      return fc.oneof(...schema.options.map((option) => valuesOf(option)))
    default:
      throw new Error(`Teach this test to make a ${schema.type}`)
  }
}

/** Values as a commit would store them, made from the schema itself so that a new field is covered. */
function valuesOf(schema) {
  const values = candidatesFor(schema).filter((value) => schema.validate(value))
  return schema.type === 'string' ? values.map((text) => schema.parse(text)) : values
}

const rowsOf = (collection) => {
  const { schema, keyOf } = SHAPES[collection]
  return fc.uniqueArray(valuesOf(schema), { selector: keyOf, maxLength: 4 })
}

const ledgers = fc
  .tuple(
    valuesOf(settingsSchema),
    fc.record(Object.fromEntries(COLLECTIONS.map((name) => [name, rowsOf(name)]))),
  )
  .map(([settings, rows]) =>
    ledgerOf(
      { ...settings, schemaVersion: SCHEMA_VERSION },
      { ...rows, categories: [...rows.categories, UNCATEGORIZED] },
    ),
  )

it('gives back every field of every record, and nothing of the membership', async () => {
  const seen = new Set()
  await fc.assert(
    fc.asyncProperty(ledgers, async (ledger) => {
      const text = writeBackup(ledger)
      const file = await readBackupFile(new TextDecoder().decode(new TextEncoder().encode(text)))
      const { lastBackupAt: _a, backupDeclinedOn: _d, memberIds: _m, ...settings } = ledger.settings
      expect(file.settings).toMatchObject({ ...settings, sharedLedgerId: null })
      expect(file.settings.memberIds ?? []).toEqual(ownMemberIds(ledger))
      for (const name of BACKED_UP) {
        expect(file.rows[name]).toEqual(ledger[name].all())
        for (const field of file.rows[name].flatMap(Object.keys)) seen.add(`${name}.${field}`)
      }
      expect(text).not.toMatch(/sharedLedgerId|lastBackupAt|memberships|outbox/)
    }),
  )
  const fields = BACKED_UP.flatMap((name) =>
    Object.keys(SHAPES[name].schema.shape).map((field) => `${name}.${field}`),
  )
  expect(seen).toEqual(new Set(fields))
})

/** Every place in a JSON value, as the object that holds it and its key. */
const placesIn = (value) =>
  value && typeof value === 'object'
    ? Object.keys(value).flatMap((key) => [[value, key], ...placesIn(value[key])])
    : []

const withValueChanged = fc
  .tuple(ledgers, fc.nat(), fc.oneof(fc.constant(undefined), fc.jsonValue({ maxDepth: 2 })))
  .map(([ledger, n, value]) => {
    const file = JSON.parse(writeBackup(ledger))
    const places = placesIn(file)
    const [holder, key] = places[n % places.length]
    holder[key] = value
    return JSON.stringify(file)
  })

const withTextChanged = fc
  .tuple(ledgers.map(writeBackup), fc.nat(), fc.nat(30), fc.string({ maxLength: 3 }))
  .map(
    ([text, n, cut, added]) =>
      text.slice(0, n % text.length) + added + text.slice((n % text.length) + cut),
  )

it('refuses a damaged file with a cause, or reads a ledger that backs up again unchanged', async () => {
  const outcomes = new Set()
  await fc.assert(
    fc.asyncProperty(fc.oneof(withValueChanged, withTextChanged, fc.json()), async (text) => {
      const outcome = await readBackup(text, TODAY).then(writeBackup, (error) => error)
      const again =
        outcome instanceof InvalidBackup ? outcome : writeBackup(await readBackup(outcome, TODAY))
      expect(again).toBe(outcome)
      outcomes.add(typeof outcome)
    }),
    { numRuns: 400 },
  )
  expect(outcomes).toEqual(new Set(['string', 'object']))
})
