import i18next from 'i18next'
import { I18nManager } from 'react-native'
import { formatAed, formatAgo, formatBarcode, formatCountdown, formatDateTime, formatWindow } from './format'
import { currentLanguage, startLanguage, switchLanguage } from './language'

jest.mock('expo', () => ({ ...jest.requireActual('expo'), reloadAppAsync: jest.fn() }))

const now = new Date('2027-01-06T19:30:00Z')
const minutesAgo = (minutes: number) => formatAgo(now.getTime() - minutes * 60_000, now)
const thursday = { start: '2027-01-07T06:00:00Z', end: '2027-01-07T08:00:00Z' }

beforeAll(startLanguage)

test('days turn at midnight in the UAE', () => {
  expect(formatDateTime('2027-01-06T19:59:00Z', now)).toBe('Today, 23:59')
  expect(formatDateTime('2027-01-06T20:00:00Z', now)).toBe('Tomorrow, 00:00')
  expect(formatWindow(thursday)).toBe('Thu 7 Jan, \u206610:00–12:00\u2069')
})

test.each(['96385074', '036000291452', '8058664191048'])(
  'the barcode %s shows as it is printed',
  (printed) => {
    expect(formatBarcode(printed.padStart(14, '0'))).toBe(printed)
  },
)

test('a countdown reaches zero only at its deadline', () => {
  expect([1_722_000, 1, 0, -5000].map(formatCountdown)).toEqual(['28:42', '0:01', '0:00', '0:00'])
})

test("a user's text is never read as a template", () => {
  expect(i18next.t('common.dayAndTime', { day: '$t(common.back) <b>', time: '1' })).toBe(
    '$t(common.back) <b>, 1',
  )
})

test('Arabic restarts the app mirrored, with its own plurals and Latin digits, and is remembered', async () => {
  const forceRtl = jest.spyOn(I18nManager, 'forceRTL')
  await switchLanguage()
  expect(forceRtl).toHaveBeenLastCalledWith(true)
  expect(jest.requireMock('expo').reloadAppAsync).toHaveBeenCalledTimes(1)

  await startLanguage()
  expect(currentLanguage()).toBe('ar')
  expect([1, 2, 3, 11].map(minutesAgo)).toEqual(['قبل دقيقة', 'قبل دقيقتين', 'قبل 3 دقائق', 'قبل 11 دقيقة'])
  expect(formatAed(1200)).toBe('1,200 درهم')
  expect(formatWindow(thursday)).toMatch(/^الخميس.* 7 يناير، \u206610:00–12:00\u2069$/)
})
