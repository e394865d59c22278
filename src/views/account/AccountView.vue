<script setup lang="ts">
import { onIonViewWillEnter } from '@ionic/vue'
import { useDocumentVisibility, whenever } from '@vueuse/core'
import { downloadOutline, keyOutline, mailOutline } from 'ionicons/icons'
import { downloadOwnData } from '@/api/account'
import { useConfig } from '@/api/config'
import { errorMessage, hasCode } from '@/api/errors'
import { refreshProfile } from '@/api/me'
import { currentUser } from '@/api/session'
import AddressNotice from '@/components/account/AddressNotice.vue'
import GuestCard from '@/components/account/GuestCard.vue'
import SignInList from '@/components/account/SignInList.vue'
import AppPage from '@/components/base/AppPage.vue'
import { showError, showToast } from '@/components/base/feedback'
import ListRow from '@/components/base/ListRow.vue'
import ListSection from '@/components/base/ListSection.vue'
import { perform } from '@/components/base/perform'
import { t } from '@/utils/i18n/messages/account'
import { t as signInText } from '@/utils/i18n/messages/signIn'
import { routeTo } from '@/utils/routes'

const config = useConfig()
const visibility = useDocumentVisibility()

onIonViewWillEnter(refreshProfile)
// The mailed link may have been opened in another browser.
whenever(() => visibility.value === 'visible', refreshProfile)

const downloadAgain = () => perform(() => downloadOwnData({ again: true }), t('downloading'))

async function download() {
  try {
    await downloadOwnData()
    await showToast(t('downloading'))
  } catch (error) {
    if (!hasCode(error, 'exported_today')) return showError(error)
    await showToast(errorMessage(error), { label: t('notArrived'), run: downloadAgain })
  }
}
</script>

<template>
  <AppPage :title="t('title')" back-to="my" padded>
    <div v-if="currentUser" class="stack">
      <AddressNotice
        v-if="config.mail && currentUser.email && !currentUser.suspended"
        :user="currentUser"
      />

      <ListSection :title="t('signInDetails')">
        <template v-if="currentUser.email">
          <ListRow
            :icon="mailOutline"
            :label="t('changeEmail')"
            :hint="currentUser.email"
            :to="routeTo('changeEmail')"
          />
          <ListRow
            :icon="keyOutline"
            :label="t('changePassword')"
            :to="routeTo('changePassword')"
          />
        </template>
        <ListRow
          v-else
          :icon="keyOutline"
          :label="
            t('signsInWith', { provider: signInText(`providers.${currentUser.signInMethod}`) })
          "
        />
      </ListSection>

      <SignInList />

      <ListSection :title="t('ownData')" :note="t('downloadNote')">
        <ListRow :icon="downloadOutline" :label="t('download')" @click="download" />
      </ListSection>
    </div>
    <GuestCard v-else />
  </AppPage>
</template>
