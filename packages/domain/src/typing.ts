// What people type and paste, turned into its clean form. A parser answers null when there is none.

const DIRECTION_MARKS = /[\u061c\u200b\u200e\u200f\u202a-\u202e\u2066-\u2069\ufeff]/g
const SEPARATORS = /[\s\u2010-\u2015-]/g
export const CURRENCY_WORDS = /aed|dhs?\.?|dirhams?|درهم|د\.?إ\.?/.source
const CURRENCY = new RegExp(`^(?:${CURRENCY_WORDS})|(?:${CURRENCY_WORDS})$`, 'i')
const WHOLE_NUMBER = /^(\d{1,15}|[1-9]\d{0,2}(?:[,،٬ ]\d{3}){1,4})(?:[.٫]00?)?$/

/** Arabic-Indic digits start at U+0660 and Persian ones at U+06F0, so the low four bits are the value. */
export function toLatinDigits(text: string): string {
  return text.replace(/[٠-٩۰-۹]/g, (digit) => String(digit.charCodeAt(0) % 16))
}

export function cleanLine(text: string): string {
  return text
    .replace(DIRECTION_MARKS, '')
    .replace(/[\s\p{Cc}]+/gu, ' ')
    .trim()
}

export function cleanParagraphs(text: string): string {
  return text
    .split(/\r\n|[\r\n]/)
    .map(cleanLine)
    .join('\n')
    .trim()
}

/** For numbers that are really names: phones, cards, IBANs, barcodes and codes. */
export function compact(text: string): string {
  return toLatinDigits(cleanLine(text)).replace(SEPARATORS, '')
}

export function countCharacters(text: string): number {
  return Array.from(text).length
}

/** Reads `٢٣٠`, `1,200` and `AED 300`. `1.200` and `1,20` could mean two things, so they are not read. */
export function parseWholeNumber(typed: string): number | null {
  const bare = toLatinDigits(cleanLine(typed)).replace(CURRENCY, '').trim()
  const digits = WHOLE_NUMBER.exec(bare)?.[1]
  return digits === undefined ? null : Number(digits.replace(/\D/g, ''))
}

export function parseEmail(typed: string): string | null {
  const email = toLatinDigits(cleanLine(typed)).toLowerCase()
  return /^[\w!#$%&'*+/=?^`{|}~-]+(\.[\w!#$%&'*+/=?^`{|}~-]+)*@([a-z\d-]+\.)+[a-z\d-]{2,}$/.test(email)
    ? email
    : null
}

/** A UAE mobile number in E.164. Drivers ring it from the door, so no other kind will do. */
export function parsePhone(typed: string): string | null {
  const subscriber = /^(?:\+971|00971|971)?0?(5[02-8]\d{7})$/.exec(compact(typed).replace(/[().]/g, ''))?.[1]
  return subscriber === undefined ? null : `+971${subscriber}`
}
