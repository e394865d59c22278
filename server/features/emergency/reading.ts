import { shippedOffices } from '#content/emergency/missions'
import { EDITION, shippedNumbers } from '#content/emergency/numbers'
import { COUNTRIES, findCountry } from '#content/places/countries'
import { serviceDate } from '#contract/calendar'
import { addedIdPrefix, toMission, type Office } from '#contract/missions'
import type { CountryHelp, TravelAlert } from '#contract/schemas/emergency'
import { DAY } from '#server/platform/clock'
import type { Db } from '#server/platform/database/database'
import { found } from '#server/platform/errors'
import type { Platform } from '#server/platform/platform'
import {
  copiesByCountry,
  copyOf,
  correctionsIn,
  selectCorrections,
  type Copy,
  type Correction,
} from './queries'

/** Outlasts an outage of the ministry's portal, or the renewal of a key. */
const ALERTS_LAST = 14 * DAY

/** An alert that is no longer followed may have been raised or lifted since. */
function withCurrentAlerts({ config, clock }: Platform, help: CountryHelp): CountryHelp {
  const oldest = serviceDate(new Date(clock.now().getTime() - ALERTS_LAST))
  const alerts = config.ministry ? help.alerts.filter(({ asOf }) => asOf >= oldest) : []
  return { ...help, alerts }
}

/** For each mission, the later of what was shipped and what the ministry last gave. */
export function officesOf(countryCode: string, copy?: Copy): Office[] {
  const offices = new Map(shippedOffices(countryCode).map((office) => [office.id, office]))
  for (const office of JSON.parse(copy?.missions ?? '[]') as Office[]) {
    if (office.asOf >= (offices.get(office.id)?.asOf ?? '')) offices.set(office.id, office)
  }
  return [...offices.values()]
}

/** A mission that an operator added is a blank one, with corrections. */
function addedOffices(countryCode: string, corrections: Correction[]): Office[] {
  const blank = { nameKo: '', cityEn: null, phone: null, emergencyPhone: null, address: null }
  return [...new Set(corrections.map(({ subject }) => subject))]
    .filter((id) => id.startsWith(addedIdPrefix(countryCode)))
    .sort()
    .map((id) => ({ ...blank, id, locatedIn: countryCode, asOf: '' }))
}

/** Corrections are laid over the rest as it is read, so no refresh or release can undo one. */
export function countryHelp(
  countryCode: string,
  copy?: Copy,
  corrections: Correction[] = [],
): CountryHelp {
  function correctionOf(subject: string) {
    const rows = corrections.filter((row) => row.subject === subject)
    const fields: object = Object.fromEntries(rows.map(({ field, value }) => [field, value]))
    return { fields, day: rows.at(-1)?.correctedOn ?? null }
  }

  const numbers = correctionOf(countryCode)
  const offices = [...officesOf(countryCode, copy), ...addedOffices(countryCode, corrections)]
  return {
    countryCode,
    numbers: { ...shippedNumbers(countryCode), ...numbers.fields },
    numbersCorrectedOn: numbers.day,
    missions: offices.map((office) => {
      const { fields, day } = correctionOf(office.id)
      return toMission({ ...office, ...fields, asOf: day ?? office.asOf }, day !== null)
    }),
    alerts: JSON.parse(copy?.alerts ?? '[]') as TravelAlert[],
  }
}

/** As it is stored, whatever the age of its alerts. */
export async function getCountryHelp(db: Db, countryCode: string): Promise<CountryHelp> {
  found(findCountry(countryCode))
  const copy = await copyOf.first(db, { countryCode })
  const ids = officesOf(countryCode, copy).map(({ id }) => id)
  return countryHelp(countryCode, copy, await correctionsIn(db, countryCode, ids))
}

export async function currentHelp(platform: Platform, countryCode: string, db = platform.db) {
  return withCurrentAlerts(platform, await getCountryHelp(db, countryCode))
}

/** An app of another release carries other data, and so gets every country. */
export async function listUpdates(platform: Platform, edition?: string): Promise<CountryHelp[]> {
  const { db } = platform
  const copies = await copiesByCountry(db)
  const corrections = await selectCorrections(db)
  const isChanged = ({ countryCode, numbersCorrectedOn, missions }: CountryHelp) =>
    copies.has(countryCode) || numbersCorrectedOn || missions.some((each) => each.isCorrected)

  if (edition === EDITION && !copies.size && !corrections.length) return []
  const all = COUNTRIES.map(({ code }) =>
    withCurrentAlerts(platform, countryHelp(code, copies.get(code), corrections)),
  )
  return edition === EDITION ? all.filter(isChanged) : all
}
