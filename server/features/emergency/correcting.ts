import { findCountry } from '#content/places/countries'
import { serviceDate } from '#contract/calendar'
import { addedIdPrefix, missionId } from '#contract/missions'
import type {
  CountryHelp,
  MissionCorrection,
  NewMission,
  NumbersCorrection,
} from '#contract/schemas/emergency'
import { logAction } from '#server/features/operatorLog/service'
import { found, Refusal } from '#server/platform/errors'
import type { Platform } from '#server/platform/platform'
import type { Member } from '#server/platform/viewer'
import { readPhone } from './phones'
import { deleteCorrections, saveCorrections } from './queries'
import { currentHelp, getCountryHelp } from './reading'

interface MissionAddress {
  countryCode: string
  id: string
}

/** What is corrected, how the log names it, and the country to answer with. */
interface Target {
  subject: string
  label: string
  countryCode: string
}

function numbersOf(countryCode: string): Target {
  return { subject: countryCode, label: found(findCountry(countryCode)).nameKo, countryCode }
}

async function findMission({ db }: Platform, { countryCode, id }: MissionAddress) {
  const { missions } = await getCountryHelp(db, countryCode)
  const { nameKo, locatedIn } = found(missions.find((mission) => mission.id === id))
  return { subject: id, label: nameKo, countryCode, locatedIn }
}

function correct(
  platform: Platform,
  operator: Member,
  { subject, label, countryCode }: Target,
  fields: Record<string, string | null | undefined>,
): Promise<CountryHelp> {
  const correctedOn = serviceDate(platform.clock.now())
  const rows = Object.entries(fields).map(([field, value]) => ({
    subject,
    field,
    value: value || null,
    correctedOn,
  }))
  return platform.write(async (trx) => {
    await saveCorrections(trx, rows)
    await logAction(platform, trx, {
      action: 'emergency_corrected',
      operatorId: operator.id,
      label,
    })
    return currentHelp(platform, countryCode, trx)
  })
}

function restore(platform: Platform, operator: Member, { subject, label, countryCode }: Target) {
  return platform.write(async (trx) => {
    if ((await deleteCorrections(trx, subject)).length) {
      await logAction(platform, trx, {
        action: 'emergency_restored',
        operatorId: operator.id,
        label,
      })
    }
    return currentHelp(platform, countryCode, trx)
  })
}

export function correctNumbers(
  platform: Platform,
  operator: Member,
  countryCode: string,
  numbers: NumbersCorrection,
) {
  return correct(platform, operator, numbersOf(countryCode), numbers)
}

export function restoreNumbers(platform: Platform, operator: Member, countryCode: string) {
  return restore(platform, operator, numbersOf(countryCode))
}

/** Reads the phones as an office in its country would write them. */
function readFields(correction: MissionCorrection, locatedSoFar: string): MissionCorrection {
  const locatedIn = correction.locatedIn ?? locatedSoFar
  if (!findCountry(locatedIn)) throw new Refusal('unknown_place', { field: 'locatedIn' })

  const fields = { ...correction }
  for (const field of ['phone', 'emergencyPhone'] as const) {
    const typed = fields[field]
    if (!typed) continue
    const number = readPhone(typed, locatedIn)
    if (!number) throw new Refusal('invalid_phone', { field })
    fields[field] = number.formatInternational()
  }
  return fields
}

export async function correctMission(
  platform: Platform,
  operator: Member,
  address: MissionAddress,
  correction: MissionCorrection,
) {
  const mission = await findMission(platform, address)
  return correct(platform, operator, mission, readFields(correction, mission.locatedIn))
}

/** Sent twice, or under the name of a listed mission, it makes no second one and blanks nothing. */
export async function addMission(
  platform: Platform,
  operator: Member,
  countryCode: string,
  mission: NewMission,
) {
  if (!mission.phone && !mission.emergencyPhone)
    throw new Refusal('invalid_phone', { field: 'phone' })
  const given = Object.fromEntries(Object.entries(mission).filter(([, value]) => value))
  const name = missionId(mission.nameKo)
  const { missions } = await getCountryHelp(platform.db, countryCode)
  const listed = missions.find(({ nameKo }) => missionId(nameKo) === name)
  const subject = listed?.id ?? addedIdPrefix(countryCode) + name
  const fields = readFields(given, listed?.locatedIn ?? countryCode)
  return correct(platform, operator, { subject, label: mission.nameKo, countryCode }, fields)
}

export async function restoreMission(
  platform: Platform,
  operator: Member,
  address: MissionAddress,
) {
  return restore(platform, operator, await findMission(platform, address))
}
