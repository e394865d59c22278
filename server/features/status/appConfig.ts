import type { AppConfig } from '#contract/schemas/config'
import type { Config } from '#server/platform/config/config'
import { privacyFacts } from '#server/platform/config/privacy'

/** The settings that anyone may know. */
export function appConfig(config: Config): AppConfig {
  return {
    minAppVersion: config.minAppVersion,
    consularNumber: config.consularNumber,
    contactEmail: config.contactEmail,
    publicUrl: config.publicUrl,
    isPublished: config.isPublished,
    providers: { kakao: !!config.kakao, google: !!config.google, apple: !!config.apple },
    mail: !!config.mail,
    push: !!config.fcm,
    privacy: privacyFacts(config),
    // Field by field, so that the admin key beside them can never slip out.
    algolia: config.algolia && {
      appId: config.algolia.appId,
      searchKey: config.algolia.searchKey,
      indexName: config.algolia.indexName,
      url: config.algolia.url,
    },
  }
}
