import { monthOf } from '@/src/domain/shared/date.domain'
import { doseOn, type Dose } from '@/src/domain/health/preventive.domain'
import type { PartialTable, Records, RowOf, Table } from '@/src/domain/shared/records.domain'
import { readSettings } from '@/src/domain/settings/settings.domain'
import { dayBitsCodec, feedingCodec, listCodec, singleCodec } from './codecs'
import type { Codec, EveryField } from './codecs'
import { doneCodec, editCodec, overrideCodec } from './done_codec'
import { instant, maybe, mender } from './checks'
import * as fields from './fields'
import { feedingMonths, exceptionMonths, whenNeeded, type LoadPolicy } from './history_needs'
import { HOUSEHOLD, type Place } from './keys'

/** A family of keys that hold the same kind of rows in the same way. */
export interface Collection<Row, Policy = LoadPolicy> {
  /** The format that introduced these keys. */
  since: number
  /** What the owner calls it. Missing when the app can do without, so damage needs no notice. */
  noun?: string
  codec: Codec<Row>
  /** Missing when every key is read at start-up. */
  load?: Policy
}

export interface TableSpec<Row, Policy = LoadPolicy> {
  collections: Record<string, Collection<Row, Policy>>
  placeOf(row: Row): Place
  /** It describes this device, so it is in no backup and a restore leaves it. */
  staysOnDevice?: true
  /** A change that cannot be stored still holds while the app runs. */
  isCache?: true
}

/** Only a table that `Records` declares partial may leave rows out of memory. */
type Registry = {
  [Name in Table]: TableSpec<RowOf<Name>, Name extends PartialTable ? LoadPolicy : never>
}

const inCollection = <Row, Policy = never>(
  name: string,
  collection: Collection<Row, Policy>,
  place: (row: Row) => Omit<Place, 'collection'> = () => ({}),
): TableSpec<Row, Policy> => ({
  collections: { [name]: collection },
  placeOf: (row) => ({ collection: name, ...place(row) }),
})

const byCat = ({ catId }: { catId: string }) => ({ owner: catId })

/** A key for each row, so that changing one writes one. */
const byRow = ({ id }: { id: string }) => ({ owner: HOUSEHOLD, part: id })

const todoCodec = listCodec(fields.TODO_FIELDS)

const doseCodec = dayBitsCodec<Dose>(
  ({ itemId, givenOn }) => [itemId, givenOn],
  (id, day, catId = ''): EveryField<Dose> => doseOn({ id, catId }, day),
)

export const TABLES: Registry = {
  cats: inCollection('cats', {
    since: 2,
    noun: 'the list of cats',
    codec: listCodec(fields.CAT_FIELDS),
  }),
  mealSlots: inCollection(
    'mealSlots',
    { since: 1, noun: 'meal times', codec: listCodec(fields.MEAL_SLOT_FIELDS) },
    byCat,
  ),
  feedings: inCollection(
    'feedings',
    { since: 1, noun: 'feeding logs', codec: feedingCodec, load: feedingMonths },
    ({ catId, date }) => ({ owner: catId, part: monthOf(date) }),
  ),
  weights: inCollection(
    'weights',
    {
      since: 1,
      noun: 'weights',
      codec: listCodec(fields.WEIGHT_FIELDS),
      load: whenNeeded('weights'),
    },
    byCat,
  ),
  vaccinations: inCollection(
    'vaccinations',
    { since: 1, noun: 'vaccinations', codec: listCodec(fields.VACCINATION_FIELDS) },
    byCat,
  ),
  preventiveItems: inCollection(
    'preventiveItems',
    { since: 2, noun: 'preventive care', codec: listCodec(fields.PREVENTIVE_FIELDS) },
    byCat,
  ),
  doses: inCollection(
    'doses',
    { since: 2, noun: 'preventive doses', codec: doseCodec, load: whenNeeded('doses') },
    ({ catId, givenOn }) => ({ owner: catId, part: monthOf(givenOn) }),
  ),
  vets: inCollection(
    'vets',
    { since: 1, noun: 'vet details', codec: listCodec(fields.VET_FIELDS) },
    byCat,
  ),
  todos: {
    collections: {
      series: { since: 1, noun: 'repeating to-dos', codec: todoCodec },
      oneOff: { since: 2, noun: 'one-off to-dos', codec: todoCodec },
      settled: { since: 1, noun: 'finished to-dos', codec: todoCodec, load: whenNeeded('todos') },
    },
    placeOf({ id, catId: owner = HOUSEHOLD, rule, settled, startDate }) {
      if (rule !== 'none') return { collection: 'series', owner }
      if (!settled) return { collection: 'oneOff', owner, part: id }
      return { collection: 'settled', owner, part: monthOf(startDate) }
    },
  },
  exceptions: {
    collections: {
      done: { since: 1, noun: 'ticked to-dos', codec: doneCodec, load: exceptionMonths },
      edits: { since: 1, noun: 'to-do changes', codec: editCodec, load: exceptionMonths },
      moves: { since: 1, noun: 'moved to-dos', codec: overrideCodec },
    },
    placeOf({ kind, catId: owner = HOUSEHOLD, occurrenceDate, overrideDate }) {
      const month = monthOf(occurrenceDate)
      // A move between months has to be found from both, so it belongs to neither.
      if (overrideDate && monthOf(overrideDate) !== month) return { collection: 'moves', owner }
      return { collection: kind === 'done' ? 'done' : 'edits', owner, part: month }
    },
  },
  settings: inCollection('settings', {
    since: 1,
    noun: 'reminder settings',
    codec: singleCodec(readSettings),
  }),
  reminderAnswers: inCollection(
    'reminderMark',
    { since: 2, codec: listCodec(fields.ANSWER_FIELDS) },
    byRow,
  ),
  scheduled: {
    ...inCollection('scheduled', { since: 2, codec: listCodec(fields.SCHEDULED_FIELDS) }, byRow),
    staysOnDevice: true,
  },
  grants: {
    ...inCollection('grants', { since: 1, codec: singleCodec(mender(fields.GRANT_FIELDS)) }),
    staysOnDevice: true,
    isCache: true,
  },
  lastBackup: {
    ...inCollection('lastBackup', {
      since: 2,
      codec: singleCodec(mender<Records['lastBackup']>({ savedAt: maybe(instant) })),
    }),
    staysOnDevice: true,
    isCache: true,
  },
}
