import { DATE_LOCALES, DAY_MS, HOUR_MS, MINUTE_MS, SECOND_MS, TIME_ZONE } from '@tani/domain/time'
import i18next from 'i18next'
import { leftToRight } from './bidi'

type Moment = string | number | Date

const DAYS_SHOWN_AS_AGO = 7
const DATE_STYLES = {
  day: { weekday: 'short', day: 'numeric', month: 'short' },
  weekday: { weekday: 'short' },
  date: { day: 'numeric', month: 'short', year: 'numeric' },
  month: { month: 'long', year: 'numeric' },
  time: { hour: '2-digit', minute: '2-digit', hourCycle: 'h23' },
} satisfies Record<string, Intl.DateTimeFormatOptions>

const wholeNumbers = new Intl.NumberFormat('en')
const dateFormats = new Map<string, Intl.DateTimeFormat>()

/** Always UAE time, the Gregorian calendar and Latin digits, whatever the device is set to. */
function formatIn(style: keyof typeof DATE_STYLES, moment: Moment): string {
  const locale = i18next.language === 'ar' && style !== 'time' ? DATE_LOCALES.ar : DATE_LOCALES.en
  const key = `${locale} ${style}`
  const format =
    dateFormats.get(key) ?? new Intl.DateTimeFormat(locale, { ...DATE_STYLES[style], timeZone: TIME_ZONE })
  dateFormats.set(key, format)
  return format.format(new Date(moment))
}

/** 1,200 */
export function formatNumber(value: number): string {
  return wholeNumbers.format(value)
}

/** 1,200 AED */
export function formatAed(amount: number): string {
  return `${formatNumber(amount)} ${i18next.t('common.aed')}`
}

/** A barcode is kept as 14 digits, and printed as 8, 12 or 13. */
export function formatBarcode(gtin: string): string {
  return gtin.replace(/^(0{6}|00?)/, '')
}

/** Thu 7 Jan */
export function formatDay(moment: Moment): string {
  return formatIn('day', moment).replace(',', '')
}

/** Thu */
export function formatWeekday(moment: Moment): string {
  return formatIn('weekday', moment)
}

/** 7 Jan 2027 */
export function formatDate(moment: Moment): string {
  return formatIn('date', moment)
}

/** January 2027 */
export function formatMonth(moment: Moment): string {
  return formatIn('month', moment)
}

/** 08:52 */
export function formatTime(moment: Moment): string {
  return formatIn('time', moment)
}

/** Today, Tomorrow, Yesterday, or else the day. The UAE has no daylight saving, so every day is 24 hours. */
export function formatNearDay(moment: Moment, now: Date): string {
  const isOn = (days: number): boolean => formatDate(moment) === formatDate(now.getTime() + days * DAY_MS)
  if (isOn(0)) return i18next.t('common.today')
  if (isOn(1)) return i18next.t('common.tomorrow')
  return isOn(-1) ? i18next.t('common.yesterday') : formatDay(moment)
}

function onDay(moment: Moment, time: string, now?: Date): string {
  return i18next.t('common.dayAndTime', { day: now ? formatNearDay(moment, now) : formatDay(moment), time })
}

/** Mon 4 Jan, 20:15. Given `now`, a near day is named: Today, 20:15. */
export function formatDateTime(moment: Moment, now?: Date): string {
  return onDay(moment, formatTime(moment), now)
}

/** 10:00–12:00 */
export function formatHours({ start, end }: { start: Moment; end: Moment }): string {
  return leftToRight(`${formatTime(start)}–${formatTime(end)}`)
}

/** Thu 7 Jan, 10:00–12:00 */
export function formatWindow(window: { start: Moment; end: Moment }, now?: Date): string {
  if (formatDate(window.start) === formatDate(window.end))
    return onDay(window.start, formatHours(window), now)
  return `${formatDateTime(window.start, now)} – ${formatDateTime(window.end, now)}`
}

/** 5 minutes ago. After a week it gives the date. */
export function formatAgo(moment: Moment, now: Date): string {
  const ms = now.getTime() - new Date(moment).getTime()
  if (ms < MINUTE_MS) return i18next.t('common.justNow')
  if (ms < HOUR_MS) return i18next.t('common.minutesAgo', { count: Math.floor(ms / MINUTE_MS) })
  if (ms < DAY_MS) return i18next.t('common.hoursAgo', { count: Math.floor(ms / HOUR_MS) })
  if (ms < DAYS_SHOWN_AS_AGO * DAY_MS) return i18next.t('common.daysAgo', { count: Math.floor(ms / DAY_MS) })
  return formatDate(moment)
}

/** 3 h 10 min */
export function formatDuration(ms: number): string {
  const length = Math.max(0, ms)
  const hours = Math.floor(length / HOUR_MS)
  const minutes = Math.floor((length % HOUR_MS) / MINUTE_MS)
  return hours > 0
    ? i18next.t('common.hoursAndMinutes', { hours, minutes })
    : i18next.t('common.minutes', { minutes })
}

/** 28:42 */
export function formatCountdown(ms: number): string {
  const seconds = Math.max(0, Math.ceil(ms / SECOND_MS))
  return `${String(Math.floor(seconds / 60))}:${String(seconds % 60).padStart(2, '0')}`
}
