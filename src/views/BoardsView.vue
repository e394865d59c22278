<script setup lang="ts">
import { compassOutline } from 'ionicons/icons'
import { computed } from 'vue'
import { currentScope, scopeBoard } from '@/api/scope'
import AppButton from '@/components/base/AppButton.vue'
import AppPage from '@/components/base/AppPage.vue'
import EmptyState from '@/components/base/EmptyState.vue'
import ErrorState from '@/components/base/ErrorState.vue'
import SkeletonRows from '@/components/base/SkeletonRows.vue'
import FollowPlaceBar from '@/components/follow/FollowPlaceBar.vue'
import HeaderActions from '@/components/navigation/HeaderActions.vue'
import ScopeButton from '@/components/place/ScopeButton.vue'
import ScopeChips from '@/components/place/ScopeChips.vue'
import { useBoardPlace } from '@/components/place/useBoardPlace'
import AskButton from '@/components/post/AskButton.vue'
import BoardList from '@/components/post/BoardList.vue'
import { t } from '@/utils/i18n/messages/shell'
import { routeTo } from '@/utils/routes'

/** With no country it shows the saved scope. `city` is a slug. */
const props = defineProps<{ country?: string; city?: string }>()

const { place, countryCode, cities } = useBoardPlace(props)
const { error, isFetching, refetch } = cities

const nearestPlace = computed(() => place.value ?? { countryCode: countryCode.value, city: null })

/** The Composer starts from the saved scope unless its address names another place. */
const askHere = computed(() => {
  if (place.value === currentScope.value) return {}
  const query = { country: countryCode.value ?? undefined, city: place.value?.city?.id }
  return { to: routeTo('compose', {}, query) }
})
</script>

<template>
  <AppPage :title="t('tabs.boards')" tab plain>
    <template #title><ScopeButton :place="nearestPlace" /></template>
    <template #actions><HeaderActions /></template>
    <template #toolbar><ScopeChips :place="nearestPlace" /></template>
    <template v-if="place">
      <FollowPlaceBar
        v-if="place.countryCode"
        :key="place.city?.id ?? place.countryCode"
        :country-code="place.countryCode"
        :city="place.city"
      />
      <BoardList v-bind="scopeBoard(place)" />
    </template>
    <SkeletonRows v-else-if="isFetching" />
    <ErrorState v-else-if="error" :error @retry="refetch()" />
    <EmptyState v-else :icon="compassOutline" :title="t('notFound')" :hint="t('notFoundHint')">
      <AppButton variant="outline" small :to="routeTo('home')">{{ t('goHome') }}</AppButton>
    </EmptyState>
    <template v-if="place" #floating><AskButton v-bind="askHere" /></template>
  </AppPage>
</template>
