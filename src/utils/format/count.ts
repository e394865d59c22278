import { useMemoize } from '@vueuse/core'
import { language } from '../i18n'

const formatIn = useMemoize(
  (chosen: string) => new Intl.NumberFormat(chosen, { notation: 'compact' }),
)

export function formatCount(count: number): string {
  return count < 1000 ? String(count) : formatIn(language.value).format(count)
}

/** For a count at which the server stops counting: 99+. */
export const formatCapped = (count: number, cap: number) =>
  count < cap ? String(count) : `${cap - 1}+`
