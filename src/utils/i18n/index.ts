import { computed } from 'vue'
import { createI18n } from 'vue-i18n'
import type { Language } from '#contract/languages'

interface Messages {
  [key: string]: string | Messages
}

type Keys<Tree> = {
  [Key in keyof Tree & string]: Tree[Key] extends string ? Key : `${Key}.${Keys<Tree[Key]>}`
}[keyof Tree & string]

/** `count` also picks between the forms of an English message such as `1 like | {count} likes`. */
type Values = Record<string, string | number>

// The server sets the language for each page that it renders.
const isKoreanDevice = import.meta.env.SSR || navigator.language.startsWith('ko')

const { global: composer } = createI18n({
  legacy: false,
  locale: isKoreanDevice ? 'ko' : 'en',
  warnHtmlMessage: false,
})

export const language = computed({
  get: () => composer.locale.value as Language,
  set: (chosen) => (composer.locale.value = chosen),
})

let bundleCount = 0

/**
 * Gives a typed `t` for one subject's messages. They load with the code that imports them,
 * and the compiler holds both languages to the same keys.
 */
export function defineMessages<Tree extends Messages>(messages: { ko: Tree; en: NoInfer<Tree> }) {
  const bundle = `bundle${bundleCount++}`
  composer.mergeLocaleMessage('ko', { [bundle]: messages.ko })
  composer.mergeLocaleMessage('en', { [bundle]: messages.en })
  return (key: Keys<Tree>, values: Values = {}): string => composer.t(`${bundle}.${key}`, values)
}
