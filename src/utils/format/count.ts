import { language } from '../i18n'

const formats = {
  ko: new Intl.NumberFormat('ko', { notation: 'compact' }),
  en: new Intl.NumberFormat('en', { notation: 'compact' }),
}

export function formatCount(count: number): string {
  return count < 1000 ? String(count) : formats[language.value].format(count)
}

/** For a count at which the server stops counting: 99+. */
export const formatCapped = (count: number, cap: number) =>
  count < cap ? String(count) : `${cap - 1}+`
