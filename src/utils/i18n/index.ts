import { shallowRef } from 'vue'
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

export const language = shallowRef<Language>(isKoreanDevice ? 'ko' : 'en')

function find(tree: Messages, key: string): string {
  let found: string | Messages | undefined = tree
  for (const name of key.split('.')) found = typeof found === 'object' ? found[name] : undefined
  return typeof found === 'string' ? found : key
}

function fill(message: string, values: Values): string {
  const [one = '', many = one] = message.split(' | ')
  const form = values.count === 1 ? one : many
  return form.replace(/\{(\w+)\}/g, (_, name: string) => String(values[name] ?? ''))
}

/**
 * Gives a typed `t` for one subject's messages. They load with the code that imports them,
 * and the compiler holds both languages to the same keys.
 */
export function defineMessages<Tree extends Messages>(messages: { ko: Tree; en: NoInfer<Tree> }) {
  return (key: Keys<Tree>, values: Values = {}) => fill(find(messages[language.value], key), values)
}
