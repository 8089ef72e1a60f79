/** A number as it is dialled, or why the text gives none for certain. */
export type PhoneReading = { number: string; refusal?: never } | { number?: never; refusal: string }

/** The zero of each script's digits: Arabic, Persian, Devanagari, Bengali and Thai. */
const SCRIPT_ZEROS = [0x660, 0x6f0, 0x966, 0x9e6, 0xe50]

/** The whole field: a label, the number, an extension, and a remark after a comma or in brackets. */
const FIELD =
  /^([^\d+(]*[\s:.])?([+(\d][\d\s()+./-]*?)(?:[\s,(]*(?:ext\.?|extension|x|#)\s*(\d+)\)?)?\s*((?:[,;]|or\s).*|\([^()]*[^\d\s()./-][^()]*\))?$/i
const COUNTRY_CODE = /^(?:\+|00)([17]|2[07]|3[0-469]|4[013-9]|5[1-8]|6[0-6]|8[1246]|9[0-58]|\d{3})/
/** Italy, San Marino, Côte d'Ivoire, Benin, Gabon and Congo keep the first 0 from abroad. */
const KEEP_THEIR_ZERO = ['39', '378', '225', '229', '241', '242']

const DIGITS = { shortCode: 3, full: 7, national: 13, international: 15 }
const LONGEST_TEXT = 1000

const REFUSALS = {
  none: 'Enter the number in digits, such as 020 7946 0958.',
  mixed:
    "Letters and digits are mixed, so the number isn't certain. Write it in digits, with a comma before any remark.",
  several:
    "It isn't clear which digits are the number. Put a comma before a second number or a remark.",
  slash: 'The slash could join an area code or start a second number. Use a space or a comma.',
  zero: "The 0 after the country code isn't dialled. Leave it out, or leave out the country code.",
}

const digitsOf = (text: string): string => text.replace(/\D/g, '')

function plainText(phone: string): string {
  return phone
    .normalize('NFKC')
    .replace(/[\u00ad\u200b-\u200f\u202a-\u202e\u2066-\u2069]/g, '')
    .replace(/[\u2010-\u2015\u2212\u30fc·]/g, '-')
    .replace(/[\u0660-\u0e59]/g, (character) => {
      const code = character.charCodeAt(0)
      const zero = SCRIPT_ZEROS.find((start) => code >= start && code < start + 10)
      return zero ? String(code - zero) : character
    })
    .replace(/\s+/g, ' ')
    .trim()
}

/** What is dialled of "030/1234567" or "555-1234 / 555-9876"; nothing when it could be either. */
function withoutSlash(typed: string): string | undefined {
  const [left, right, ...more] = typed.split('/').map((half) => half.trim())
  if (right === undefined) return typed
  const [before, after] = [digitsOf(left).length, digitsOf(right).length]
  if (before >= DIGITS.full && before === after && left[0] === right[0]) return left
  const isAreaCode = /^\(?[0+]/.test(left) && before < DIGITS.full && after >= DIGITS.shortCode
  return isAreaCode && more.length === 0 ? `${left} ${right}` : undefined
}

/** One number whose every digit is dialled, with nothing beside it that could be part of it. */
export function readPhone(phone: string): PhoneReading {
  const text = plainText(phone.slice(0, LONGEST_TEXT))
  if (digitsOf(text).length < DIGITS.shortCode) return { refusal: REFUSALS.none }
  // Words alone after a long group of digits are a remark too: "24 hour" and "555 PETS" are not.
  const marked = text.replace(/(\d{4}) (?:- )?(?=\D+$)/, '$1, ')
  const [, label, written, extension, remark] = FIELD.exec(marked) ?? []
  if (!written) return { refusal: REFUSALS.mixed }
  const typed = withoutSlash(written)
  if (!typed) return { refusal: REFUSALS.slash }

  let number = typed.replace(/[^\d+]/g, '')
  const count = digitsOf(number).length
  const [prefix, country] = COUNTRY_CODE.exec(number) ?? []
  const isUnclear =
    number.lastIndexOf('+') > 0 ||
    count > (prefix || typed.startsWith('011 ') ? DIGITS.international : DIGITS.national) ||
    count < (label || remark || prefix ? DIGITS.full : DIGITS.shortCode) ||
    // A few last digits that are set off, as in "… - 24" or "… (9-17)", may be a remark.
    /(?: - |\()(?:\D*\d){0,3}\D*$|\d.*\([^)]*\)?$/.test(typed) ||
    (!!remark && /^[^a-z]{0,2}[\d\s-]+$/i.test(remark) && digitsOf(remark).length < DIGITS.full)
  if (isUnclear) return { refusal: REFUSALS.several }

  const [beforeZero, afterZero] = typed.split('(0)')
  const isZeroMarked = afterZero !== undefined && digitsOf(beforeZero) !== ''
  if (isZeroMarked && digitsOf(beforeZero) !== digitsOf(prefix ?? ''))
    return { refusal: REFUSALS.zero }
  if (prefix && number[prefix.length] === '0' && !KEEP_THEIR_ZERO.includes(country)) {
    if (!isZeroMarked) return { refusal: REFUSALS.zero }
    number = prefix + number.slice(prefix.length + 1)
  }
  return { number: extension ? `${number},${extension}` : number }
}

export const dialText = (number: string): string =>
  `Dials ${number.replace(',', ', then extension ')}`
