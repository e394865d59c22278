<script setup lang="ts">
import { useQuery } from '@tanstack/vue-query'
import { add } from 'ionicons/icons'
import { computed, ref } from 'vue'
import { SERVICE_NAMES } from '#content/emergency/serviceNames'
import { dialList } from '#contract/emergency'
import type { CountryHelp, Mission } from '#contract/schemas/emergency'
import { countryHelpQuery } from '@/api/emergency'
import { countryName } from '@/api/places'
import { currentScope } from '@/api/scope'
import AppModal from '@/components/base/AppModal.vue'
import AppPage from '@/components/base/AppPage.vue'
import ListRow from '@/components/base/ListRow.vue'
import ListSection from '@/components/base/ListSection.vue'
import QueryState from '@/components/base/QueryState.vue'
import MissionForm from '@/components/emergency/MissionForm.vue'
import NumbersForm from '@/components/emergency/NumbersForm.vue'
import CountryField from '@/components/operator/editor/CountryField.vue'
import { formatDate } from '@/utils/format/time'
import { language } from '@/utils/i18n'
import { common } from '@/utils/i18n/messages/common'
import { words } from '@/utils/i18n/messages/emergency'
import { t } from '@/utils/i18n/messages/emergencyEditing'

const MOST_VISITED = 'JP'

const countryCode = ref(currentScope.value.countryCode ?? MOST_VISITED)
const help = useQuery(() => countryHelpQuery.options(countryCode.value))

const isEditing = ref(false)
const edited = ref<Mission | 'numbers' | 'new'>('numbers')
const editedMission = computed(() => (typeof edited.value === 'object' ? edited.value : undefined))
const formTitle = computed(() =>
  edited.value === 'new'
    ? t('add')
    : (editedMission.value?.nameKo ?? countryName(countryCode.value)),
)

function edit(subject: typeof edited.value) {
  edited.value = subject
  isEditing.value = true
}

function summary({ numbers }: CountryHelp) {
  const names = SERVICE_NAMES[language.value]
  const lines = dialList(numbers).lines.map(({ service, number }) => `${names[service]} ${number}`)
  return lines.join(' · ') || t('none')
}

const correctedOn = (day: string | null) =>
  day ? t('correctedOn', { day: formatDate(day) }) : undefined
</script>

<template>
  <AppPage :title="t('title')" back-to="operator" padded>
    <div class="stack">
      <CountryField v-model="countryCode" />
      <QueryState v-slot="{ data }" :query="help">
        <ListSection :title="t('numbers')">
          <ListRow
            :label="summary(data)"
            :hint="correctedOn(data.numbersCorrectedOn)"
            :value="common('edit')"
            @click="edit('numbers')"
          />
        </ListSection>
        <ListSection :title="words.missions">
          <ListRow
            v-for="mission in data.missions"
            :key="mission.id"
            :label="mission.nameKo"
            :hint="mission.isCorrected ? correctedOn(mission.asOf) : formatDate(mission.asOf)"
            :value="common('edit')"
            @click="edit(mission)"
          />
          <ListRow :icon="add" :label="t('add')" @click="edit('new')" />
        </ListSection>
        <p class="detail">{{ t('note') }}</p>
        <AppModal v-model:open="isEditing" :title="formTitle">
          <MissionForm
            v-if="edited !== 'numbers'"
            :key="editedMission?.id ?? countryCode"
            :mission="editedMission"
            :country-code
            @done="isEditing = false"
          />
          <NumbersForm v-else :help="data" @done="isEditing = false" />
        </AppModal>
      </QueryState>
    </div>
  </AppPage>
</template>
