import { z } from 'zod'
import { CountryCode } from '../schemas/common'
import { CountryHelp, MissionCorrection, NewMission, NumbersCorrection } from '../schemas/emergency'
import type { CallTable } from './call'

const InCountry = z.object({ countryCode: CountryCode })
const OneMission = InCountry.extend({ id: z.string() })

export const emergencyCalls = {
  'GET /emergency/:countryCode': {
    summary: 'A country’s emergency numbers, Korean missions and travel alerts',
    access: 'public',
    params: InCountry,
    answer: CountryHelp,
  },
  'GET /emergencyUpdates': {
    summary: 'Every country that differs from an app’s own data; with no edition, all of them',
    access: 'public',
    query: z.object({ edition: z.string().max(40).optional() }),
    answer: z.object({ items: z.array(CountryHelp) }),
  },
  'PATCH /emergency/:countryCode/numbers': {
    summary: 'Corrects the numbers that are given; a blank one is taken away',
    access: 'operator',
    params: InCountry,
    body: NumbersCorrection,
    answer: CountryHelp,
  },
  'DELETE /emergency/:countryCode/numbers/correction': {
    summary: 'Returns to the shipped numbers',
    access: 'operator',
    params: InCountry,
    answer: CountryHelp,
  },
  'POST /emergency/:countryCode/missions': {
    summary: 'Adds a mission with at least one phone; a name that is listed corrects that mission',
    access: 'operator',
    params: InCountry,
    body: NewMission,
    answer: CountryHelp,
  },
  'PATCH /emergency/:countryCode/missions/:id': {
    summary: 'Corrects the fields that are given, in every country that the mission serves',
    access: 'operator',
    params: OneMission,
    body: MissionCorrection,
    answer: CountryHelp,
  },
  'DELETE /emergency/:countryCode/missions/:id/correction': {
    summary: 'Returns to the ministry’s details, or removes a mission that was added',
    access: 'operator',
    params: OneMission,
    answer: CountryHelp,
  },
} satisfies CallTable
