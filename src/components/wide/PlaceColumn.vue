<script setup lang="ts">
import { IonIcon } from '@ionic/vue'
import { computed } from 'vue'
import { useRoute } from 'vue-router'
import { concerns, headlineTitle } from '#contract/articles'
import { useArticleHeadlines } from '@/api/articleHeadlines'
import { findCountry } from '@/api/places'
import { currentScope } from '@/api/scope'
import { language } from '@/utils/i18n'
import { t } from '@/utils/i18n/messages/homeGuides'
import { t as wide } from '@/utils/i18n/messages/wide'
import { routeTo } from '@/utils/routes'
import { TOPIC_ICONS } from '../article/topicIcons'
import AppPressable from '../base/AppPressable.vue'
import SectionTitle from '../base/SectionTitle.vue'
import EmergencyCard from '../emergency/EmergencyCard.vue'

const route = useRoute()

/** A linked board need not be the saved scope's. It stays in view beside a post. */
const boardCountry = computed<string | undefined>((last) =>
  route.name === 'post' ? last : findCountry(String(route.params.country).toUpperCase())?.code,
)

const { headlines } = useArticleHeadlines()
const pinned = computed(() =>
  headlines.value.filter(
    (headline) =>
      headline.pinned && concerns(headline, boardCountry.value ?? currentScope.value.countryCode),
  ),
)
</script>

<template>
  <aside :aria-label="wide('place')">
    <EmergencyCard />
    <SectionTitle :title="t('guides')" />
    <div class="card">
      <AppPressable
        v-for="headline in pinned"
        :key="headline.id"
        :to="routeTo('article', { id: headline.id })"
      >
        <IonIcon :icon="TOPIC_ICONS[headline.topic]" aria-hidden="true" />
        {{ headlineTitle(headline, language) }}
      </AppPressable>
      <AppPressable class="all" :to="routeTo('articles')">{{ t('allGuides') }}</AppPressable>
    </div>
  </aside>
</template>

<style scoped lang="scss">
aside {
  padding: 12px;
}

.section-title {
  margin-top: 8px;
}

a {
  display: flex;
  gap: 10px;
  align-items: center;
  min-height: var(--target);
  padding: 10px 14px;
  border-bottom: var(--hairline);
  color: var(--color-text);
  font-size: var(--text-secondary);
  font-weight: 500;
}

ion-icon {
  color: var(--color-accent);
  font-size: 20px;
}

.all {
  justify-content: center;
  border: 0;
  color: var(--color-accent);
  font-weight: 600;
}
</style>
