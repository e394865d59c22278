<script setup lang="ts">
import { TEXT_LIMITS } from '#contract/limits'
import { addedIdPrefix, ADDRESS_LENGTH } from '#contract/missions'
import type { Mission } from '#contract/schemas/emergency'
import { checkText, cleanLine } from '#contract/text'
import { addMission, correctMission, restoreMission } from '@/api/emergencyCorrections'
import { words } from '@/utils/i18n/messages/emergency'
import { t } from '@/utils/i18n/messages/emergencyEditing'
import TextField from '../base/TextField.vue'
import PlaceField from '../place/PlaceField.vue'
import CorrectionForm from './CorrectionForm.vue'

/** Without a mission, it adds one. */
const { mission = undefined, countryCode } = defineProps<{
  mission?: Mission
  countryCode: string
}>()

const current = {
  emergencyPhone: mission?.emergencyPhoneText ?? '',
  phone: mission?.phoneText ?? '',
  address: mission?.address ?? '',
  nameKo: mission?.nameKo ?? '',
  locatedIn: mission?.locatedIn ?? countryCode,
}
const rules = {
  address: (typed: string) => checkText(cleanLine(typed), ADDRESS_LENGTH),
  nameKo: (typed: string) => checkText(cleanLine(typed), TEXT_LIMITS.placeName),
}

const save = (changed: Partial<typeof current>) =>
  mission
    ? correctMission(countryCode, mission.id, changed)
    : addMission(countryCode, { ...current, ...changed })
</script>

<template>
  <CorrectionForm
    v-slot="{ form }"
    :name="`emergency/${mission?.id ?? addedIdPrefix(countryCode)}`"
    :current
    :rules
    :correct="save"
    :restore="mission?.isCorrected ? () => restoreMission(countryCode, mission.id) : undefined"
    :undo-kind="mission?.id.startsWith(addedIdPrefix(countryCode)) ? 'remove' : 'restore'"
  >
    <TextField
      v-for="field in ['emergencyPhone', 'phone'] as const"
      :key="field"
      v-model="form.values[field]"
      :label="field === 'phone' ? words.mainPhone : words.dutyPhone"
      :error="form.errorAt(field)"
      inputmode="tel"
      autocomplete="off"
    />
    <TextField
      v-for="field in ['address', 'nameKo'] as const"
      :key="field"
      v-model="form.values[field]"
      :label="t(field)"
      :multiline="field === 'address'"
      :error="form.errorAt(field)"
      autocomplete="off"
    />
    <PlaceField
      :model-value="{ countryCode: form.values.locatedIn, city: null }"
      :label="t('locatedIn')"
      placeholder=""
      @update:model-value="form.values.locatedIn = $event.countryCode ?? countryCode"
    />
  </CorrectionForm>
</template>
