import type {
  CountryHelp,
  MissionCorrection,
  NewMission,
  NumbersCorrection,
} from '#contract/schemas/emergency'
import { call } from './client'
import { countryHelpQuery } from './emergency'

async function show(answer: Promise<CountryHelp>): Promise<void> {
  const help = await answer
  countryHelpQuery.put(help.countryCode, help)
  // One mission can serve several countries.
  void countryHelpQuery.reload((code) => code !== help.countryCode)
}

export const correctNumbers = (countryCode: string, body: NumbersCorrection) =>
  show(call('PATCH /emergency/:countryCode/numbers', { params: { countryCode }, body }))

export const restoreNumbers = (countryCode: string) =>
  show(call('DELETE /emergency/:countryCode/numbers/correction', { params: { countryCode } }))

export const addMission = (countryCode: string, body: NewMission) =>
  show(call('POST /emergency/:countryCode/missions', { params: { countryCode }, body }))

export const correctMission = (countryCode: string, id: string, body: MissionCorrection) =>
  show(call('PATCH /emergency/:countryCode/missions/:id', { params: { countryCode, id }, body }))

export const restoreMission = (countryCode: string, id: string) =>
  show(
    call('DELETE /emergency/:countryCode/missions/:id/correction', { params: { countryCode, id } }),
  )
