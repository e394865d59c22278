import type { Language } from './languages'
import { plainNumber } from './phoneLink'
import type { Mission } from './schemas/emergency'

/** A mission as it is stored, with its phones spaced for reading. */
export type Office = Omit<Mission, 'phoneText' | 'emergencyPhoneText' | 'isCorrected'>

export const ADDRESS_LENGTH = { min: 0, max: 300 }

/** The ministry's feeds space and shorten one name in several ways. */
export const missionId = (nameKo: string) => nameKo.replace(/\s|대한민국/g, '')

/** Begins the id of a mission that an operator added, which belongs to that country alone. */
export const addedIdPrefix = (countryCode: string) => `${countryCode}-`

export const isEmbassy = ({ id }: { id: string }) => id.endsWith('대사관')

export function toMission(office: Office, isCorrected = false): Mission {
  const { phone, emergencyPhone } = office
  return {
    ...office,
    phone: phone && plainNumber(phone),
    emergencyPhone: emergencyPhone && plainNumber(emergencyPhone),
    phoneText: phone,
    emergencyPhoneText: emergencyPhone,
    isCorrected,
  }
}

/** The city's own mission comes first, and the rest keep their order. */
export function cityFirst(missions: Mission[], city: { nameKo: string; nameEn: string } | null) {
  const isInCity = ({ cityEn, id }: Mission) =>
    city !== null && (cityEn === city.nameEn || id.includes(`주${missionId(city.nameKo)}`))
  return [...missions.filter(isInCity), ...missions.filter((mission) => !isInCity(mission))]
}

/** The ministry publishes no English names, so this describes the office. */
export function missionTitle(mission: Mission, language: Language): string {
  if (language === 'ko') return mission.nameKo
  if (isEmbassy(mission)) return 'Korean embassy'
  const kind = mission.id.endsWith('총영사관') ? 'consulate-general' : 'consular office'
  return mission.cityEn ? `Korean ${kind}, ${mission.cityEn}` : `Korean ${kind}`
}

const POST_BOX =
  /\b(P\.? ?O\.? ?Box|Private Bag|Apartado( Postal)?|Casilla|Caixa Postal|\d*B\.?P\.?(?= ?\d))[\s:,]*(GP ?)?[\d-]*[\s,]*/gi
const STREET = /\b(road|street|st|avenue|ave|rue|calle|avenida|rua)\b/i

/** The address without its P.O. box, or null where that leaves no street to drive to. */
export function streetAddress(address: string | null): string | null {
  const rest = address?.replace(POST_BOX, '') ?? null
  if (rest === address) return address
  return rest && STREET.test(rest) ? rest.replace(/[\s,]+$/, '') : null
}

/** By name, because a map knows of a move before our address does. */
export function mapLink({ nameKo }: Mission): string {
  return `https://www.google.com/maps/search/?api=1&query=${encodeURIComponent(nameKo)}`
}
