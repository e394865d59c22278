<script setup lang="ts">
import { computed, ref } from 'vue'
import type { Media } from '#contract/schemas/media'
import { t } from '@/utils/i18n/messages/media'
import MediaSlides from './MediaSlides.vue'
import MediaViewer from './MediaViewer.vue'

const TALLEST = 3 / 4
const WIDEST = 4

const { media } = defineProps<{ media: Media[] }>()

const index = ref(0)
const isFullScreen = ref(false)
const canOpen = !import.meta.env.SSR

// The frame takes the shape of the slide in it. Until the post has come there is only its row's
// cover, which need not be the first slide but knows its shape.
const aspectRatio = computed(() => {
  const item = media[index.value]
  const ratio = item?.order === index.value ? item.width / item.height : item?.frameRatio
  return Math.min(Math.max(ratio ?? 1, TALLEST), WIDEST)
})
</script>

<template>
  <div>
    <div class="carousel" role="group" :aria-label="t('title')" :style="{ aspectRatio }">
      <MediaSlides v-model:index="index" :media @open="isFullScreen = true" />
      <MediaViewer v-if="canOpen" v-model:open="isFullScreen" v-model:index="index" :media />
    </div>
    <!-- All lie in one cell, so that swiping never moves the text below. Each is its photo's alt text. -->
    <div v-if="media.some(({ caption }) => caption)" class="captions detail" aria-hidden="true">
      <p
        v-for="({ id, caption }, position) in media"
        :key="id"
        :class="{ current: position === index }"
      >
        {{ caption }}
      </p>
    </div>
  </div>
</template>

<style scoped lang="scss">
.carousel {
  position: relative;
  flex: none;
  width: 100%;
  max-height: 72vh;
  background: var(--color-fill);
  color: var(--color-muted);
  transition: aspect-ratio 280ms ease;
}

.captions {
  display: grid;
  overflow: hidden;
  padding: 8px var(--gutter) 0;

  p {
    grid-area: 1 / 1;
    min-width: 0;

    &:not(.current) {
      visibility: hidden;
    }
  }
}
</style>
