<script setup lang="ts">
import { EMERGENCY_TEXTS } from '#content/emergency/texts'
import { PAGE_PATHS } from '#contract/addresses'
import type { SharedRequest } from '#contract/servedScreens'
import AppBrand from '@/components/base/AppBrand.vue'
import BenefitDetails from '@/components/benefit/BenefitDetails.vue'
import PageEnd from '@/components/served/PageEnd.vue'
import SharedPost from '@/components/served/SharedPost.vue'
import WaysIn from '@/components/served/WaysIn.vue'

defineProps<{ request: SharedRequest }>()
</script>

<template>
  <div class="shared">
    <header>
      <a href="/"><AppBrand /></a>
      <a :href="PAGE_PATHS.emergency">{{ EMERGENCY_TEXTS[request.language].title }}</a>
    </header>
    <main>
      <SharedPost v-if="'post' in request.item" v-bind="request.item">
        <WaysIn :path="request.path" />
      </SharedPost>
      <div v-else class="deal stack">
        <h1 class="visually-hidden">{{ request.item.benefit.partnerName }}</h1>
        <BenefitDetails v-bind="request.item" />
        <WaysIn :path="request.path" />
      </div>
      <PageEnd :onwards="request.onwards" />
    </main>
  </div>
</template>

<style scoped lang="scss">
.shared {
  max-width: var(--column);
  min-height: 100vh;
  margin-inline: auto;
  background: var(--color-surface);
}

header {
  display: flex;
  flex-wrap: wrap;
  justify-content: space-between;
  padding-inline: var(--gutter);

  a {
    display: flex;
    align-items: center;
    min-height: 56px;
    font-weight: 700;
  }
}

.deal {
  padding: var(--gutter);
  background: var(--color-ground);
}
</style>
