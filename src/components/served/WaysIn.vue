<script setup lang="ts">
import { WAYS_IN } from '#content/waysIn'
import { APP_SCHEME } from '#contract/nativeApp'
import { language } from '@/utils/i18n'
import AppButton from '../base/AppButton.vue'

defineProps<{ path: string }>()
</script>

<template>
  <div class="ways">
    <AppButton small variant="secondary" :to="path">{{ WAYS_IN[language].openOnWeb }}</AppButton>
    <AppButton small variant="secondary" :to="`${APP_SCHEME}:/${path}`">
      {{ WAYS_IN[language].openInApp }}
    </AppButton>
  </div>
</template>

<style scoped lang="scss">
.ways {
  display: flex;
  flex-wrap: wrap;
  gap: 8px;

  > * {
    flex: 1 1 8rem;
  }
}
</style>
