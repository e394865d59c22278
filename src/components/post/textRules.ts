import { shallowReactive } from 'vue'
import type * as Links from '#contract/links'
import type * as PhoneNumbers from '#contract/phoneNumbers'

interface Rules {
  links: typeof Links
  phoneNumbers: typeof PhoneNumbers
}

const NEEDED_BY = {
  links: /https?:\/\/|www\./i,
  phoneNumbers: /(\p{Nd}[ \u00A0.()\p{Pd}−]{0,2}){7}/u,
}

const LOADERS = {
  links: () => import('#contract/links'),
  phoneNumbers: () => import('#contract/phoneNumbers'),
}

/** Null for rules that could not be loaded. */
export const loadedRules = shallowReactive<{ [Name in keyof Rules]?: Rules[Name] | null }>({})

const NAMES = ['links', 'phoneNumbers'] as const

/** The rules are large, so only a text that may need them loads them. */
export const rulesNeededBy = (text: string) => NAMES.filter((name) => NEEDED_BY[name].test(text))

export async function loadRules(name: keyof Rules): Promise<void> {
  if (loadedRules[name]) return
  Object.assign(loadedRules, { [name]: await LOADERS[name]().catch(() => null) })
}
