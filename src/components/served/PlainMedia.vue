<script setup lang="ts">
import type { Media } from '#contract/schemas/media'
import { itemName } from '../media/labels'

defineProps<{ media: Media[] }>()
</script>

<template>
  <div class="plain-media">
    <figure v-for="({ id, kind, url, previewUrl, width, height, caption }, at) in media" :key="id">
      <img
        v-if="kind === 'image'"
        :src="previewUrl ?? url"
        :width
        :height
        :alt="caption ?? itemName('image', at)"
        loading="lazy"
      />
      <video
        v-else
        :src="url"
        :width
        :height
        :poster="previewUrl ?? undefined"
        preload="none"
        controls
        playsinline
      />
      <p v-if="caption" class="detail" aria-hidden="true">{{ caption }}</p>
    </figure>
  </div>
</template>

<style scoped lang="scss">
figure {
  padding: 0 var(--gutter) 12px;
}

img,
video {
  display: block;
  width: 100%;
  height: auto;
  max-height: 80vh;
  border-radius: var(--radius-control);
  background: var(--color-fill);
  object-fit: contain;
}

p {
  margin-top: 6px;
}
</style>
