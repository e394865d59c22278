import { LANGUAGES, type Language } from '#contract/languages'
import { preferences } from '../device/preferences'
import { language } from '.'

const KEY = 'language'

export const deviceLanguage = language.value

/** Until someone chooses, the language follows the device. */
export async function restoreLanguage(): Promise<void> {
  const chosen = await preferences.get<Language>(KEY)
  if (chosen && LANGUAGES.includes(chosen)) language.value = chosen
}

export async function setLanguage(chosen: Language): Promise<void> {
  language.value = chosen
  await Promise.allSettled([preferences.set(KEY, chosen)])
}
