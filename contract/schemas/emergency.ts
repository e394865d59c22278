import { z } from 'zod'
import { checkLocalNumber, cleanLocalNumber, SERVICES } from '../emergency'
import { TEXT_LIMITS } from '../limits'
import { ADDRESS_LENGTH } from '../missions'
import { CountryCode, line, rule } from './common'

const Day = z.iso.date()
const LocalNumber = z.string().nullable().describe('Null where none is confirmed')
const Phone = z.string().nullable().describe('In E.164')
const PhoneText = z.string().nullable().describe('The same, spaced for reading')

export const Mission = z.object({
  id: z.string(),
  nameKo: z.string(),
  cityEn: z.string().nullable(),
  phone: Phone,
  phoneText: PhoneText,
  emergencyPhone: Phone,
  emergencyPhoneText: PhoneText,
  address: z.string().nullable(),
  locatedIn: CountryCode.describe('Where the office is, which may be another country'),
  asOf: Day,
  isCorrected: z.boolean(),
})
export type Mission = z.infer<typeof Mission>

export const TravelAlert = z.object({
  level: z.literal([1, 2, 3, 4]).describe('Holds for its region only; 4 is a travel ban'),
  region: z.string().nullable().describe('In the ministry’s words'),
  asOf: Day,
})
export type TravelAlert = z.infer<typeof TravelAlert>

export const CountryHelp = z.object({
  countryCode: CountryCode,
  numbers: z.object({
    police: LocalNumber,
    ambulance: LocalNumber,
    fire: LocalNumber,
    general: LocalNumber,
    touristPolice: LocalNumber,
    rescue: LocalNumber.optional(),
    otherAmbulance: LocalNumber.optional(),
  }),
  numbersCorrectedOn: Day.nullable(),
  missions: z.array(Mission),
  alerts: z.array(TravelAlert).describe('An empty list does not mean that a country is safe'),
})
export type CountryHelp = z.infer<typeof CountryHelp>

const changesSomething = (fields: object) => Object.keys(fields).length > 0

export const NumbersCorrection = z
  .partialRecord(
    z.enum(SERVICES),
    z.string().max(40).overwrite(cleanLocalNumber).superRefine(rule(checkLocalNumber)).nullable(),
  )
  .refine(changesSomething)
export type NumbersCorrection = z.infer<typeof NumbersCorrection>

const TypedPhone = line({ min: 0, max: 40 }).nullable()

const MissionFields = z
  .object({
    nameKo: line(TEXT_LIMITS.placeName),
    phone: TypedPhone,
    emergencyPhone: TypedPhone,
    address: line(ADDRESS_LENGTH).nullable(),
    locatedIn: CountryCode,
  })
  .partial()

export const NewMission = MissionFields.required({ nameKo: true })
export type NewMission = z.infer<typeof NewMission>

export const MissionCorrection = MissionFields.refine(changesSomething)
export type MissionCorrection = z.infer<typeof MissionCorrection>
