import dayjs from 'dayjs'
import { ref } from 'vue'
import { language } from '../i18n'
import { common } from '../i18n/messages/common'
import { serverNow } from './clock'

const MINUTE_MS = 60_000
const DAYS_SHOWN_AS_AGE = 7
const SEOUL_OFFSET_MINUTES = 9 * 60
const UNITS = ['day', 'hour', 'minute'] as const
const MINUTES_IN = { day: 24 * 60, hour: 60, minute: 1 }

/** Ages on screen re-render when this ticks. */
const minutesOpen = ref(0)
if (!import.meta.env.SSR) setInterval(() => minutesOpen.value++, MINUTE_MS)

const ageFormats = {
  ko: new Intl.RelativeTimeFormat('ko'),
  en: new Intl.RelativeTimeFormat('en', { style: 'narrow' }),
}

/** "8분 전" within a week, then the date. */
export function formatAge(instant: string): string {
  void minutesOpen.value
  const minutes = dayjs(serverNow()).diff(instant, 'minute')
  if (minutes >= DAYS_SHOWN_AS_AGE * MINUTES_IN.day) return formatDate(instant)
  const unit = UNITS.find((each) => minutes >= MINUTES_IN[each])
  if (!unit) return common('justNow')
  return ageFormats[language.value].format(-Math.floor(minutes / MINUTES_IN[unit]), unit)
}

/** The server knows no reader's zone, and most are in Korea. */
function local(instantOrDay: string) {
  const moment = dayjs(instantOrDay)
  if (!import.meta.env.SSR || !instantOrDay.includes('T')) return moment
  return dayjs(+moment + (SEOUL_OFFSET_MINUTES + moment.toDate().getTimezoneOffset()) * MINUTE_MS)
}

/** An instant in the phone's zone; a `YYYY-MM-DD` day reads the same in every zone. */
export function formatDate(instantOrDay: string): string {
  return local(instantOrDay).format(language.value === 'ko' ? 'YYYY년 M월 D일' : 'D MMM YYYY')
}

export function formatDateTime(instant: string): string {
  return `${formatDate(instant)} ${local(instant).format('HH:mm')}`
}
