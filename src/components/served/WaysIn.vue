<script setup lang="ts">
import { APP_SCHEME } from '#contract/nativeApp'
import { t } from '@/utils/i18n/messages/sharedPage'
import AppButton from '../base/AppButton.vue'

defineProps<{ path: string }>()
</script>

<template>
  <div class="ways">
    <AppButton small variant="secondary" :to="path">{{ t('openOnWeb') }}</AppButton>
    <AppButton small variant="secondary" :to="`${APP_SCHEME}:/${path}`">
      {{ t('openInApp') }}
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
