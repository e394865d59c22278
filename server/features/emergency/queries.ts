import type { Selectable } from 'kysely'
import { addedIdPrefix } from '#contract/missions'
import type { Db } from '#server/platform/database/database'
import { prepared, type Params } from '#server/platform/database/prepared'
import type { Tables } from '#server/platform/database/tables'

export type Copy = Selectable<Tables['ministryCopies']>
export type Correction = Tables['emergencyCorrections']

export const copyOf = prepared((db, p: Params<{ countryCode: string }>) =>
  db.selectFrom('ministryCopies').selectAll().where('countryCode', '=', p.countryCode),
)

export async function copiesByCountry(db: Db): Promise<Map<string, Copy>> {
  const copies = await db.selectFrom('ministryCopies').selectAll().execute()
  return new Map(copies.map((copy) => [copy.countryCode, copy]))
}

export function saveCopies(trx: Db, column: 'missions' | 'alerts', lists: Map<string, unknown[]>) {
  return trx
    .insertInto('ministryCopies')
    .values(
      [...lists].map(([countryCode, list]) => ({ countryCode, [column]: JSON.stringify(list) })),
    )
    .onConflict((conflict) =>
      conflict
        .column('countryCode')
        .doUpdateSet((eb) => ({ [column]: eb.ref(`excluded.${column}`) })),
    )
    .execute()
}

const oldestFirst = (db: Db) =>
  db.selectFrom('emergencyCorrections').selectAll().orderBy('correctedOn')

export const selectCorrections = (db: Db) => oldestFirst(db).execute()

/** Those of a country's numbers, of its listed missions and of the ones that were added to it. */
export function correctionsIn(db: Db, countryCode: string, missionIds: string[]) {
  return oldestFirst(db)
    .where((eb) =>
      eb('subject', 'in', [countryCode, ...missionIds]).or(
        'subject',
        'like',
        `${addedIdPrefix(countryCode)}%`,
      ),
    )
    .execute()
}

export function saveCorrections(trx: Db, corrections: Correction[]) {
  return trx
    .insertInto('emergencyCorrections')
    .values(corrections)
    .onConflict((conflict) =>
      conflict.columns(['subject', 'field']).doUpdateSet((eb) => ({
        value: eb.ref('excluded.value'),
        correctedOn: eb.ref('excluded.correctedOn'),
      })),
    )
    .execute()
}

export function deleteCorrections(trx: Db, subject: string) {
  return trx
    .deleteFrom('emergencyCorrections')
    .where('subject', '=', subject)
    .returning('field')
    .execute()
}
