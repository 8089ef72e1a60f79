import { findPhoneNumbersInText, isSupportedCountry, parseDigits } from 'libphonenumber-js/core'
import type { CountryCode, NumberFound, PhoneNumber } from 'libphonenumber-js/core'
import metadata from 'libphonenumber-js/min/metadata'
import { object } from 'yup'
import { lineInput, notesInput } from '../shared/input.domain'

export interface Vet {
  id: string
  catId: string
  clinicName: string
  phone?: string
  address?: string
  hours?: string
  notes?: string
}

export type VetForm = Required<Omit<Vet, 'id' | 'catId'>>

/**
 * The library also finds the tail of a number, a local one with no leading 0, and, where lengths
 * vary, one that runs on into a range ("-8") or opening hours ("9-5", "24h").
 */
function isCertain({ number, startsAt, endsAt }: NumberFound, text: string): boolean {
  if (/\d[\s)-]*$/.test(text.slice(0, startsAt))) return false
  const runsOn = /\D[1-9]$/.test(text.slice(0, endsAt)) || /^[a-z]/i.test(text.slice(endsAt))
  if (runsOn && !number.ext) return false
  const forms = [number.number, number.formatNational({ nationalPrefix: false })]
  return forms.some((form) => parseDigits(text).includes(parseDigits(form)))
}

/** The text's first phone number. One with no country code is read as `region`'s, such as 'GB'. */
export function phoneNumberIn(text: string, region = ''): PhoneNumber | undefined {
  const country = region as CountryCode
  const defaultCountry = isSupportedCountry(country, metadata) ? country : undefined
  // Parted at commas, or ", 24 hour line" would be read as an extension.
  for (const part of text.split(/[,;]/)) {
    const [found] = findPhoneNumbersInText(part, { defaultCountry }, metadata)
    if (found && isCertain(found, part)) return found.number
  }
}

/** A `tel:` link, or nothing when the number is not certain. A comma pauses before an extension. */
export function dialLink(text: string, region?: string): string | undefined {
  const phone = phoneNumberIn(text, region)
  return phone && `tel:${phone.number}${phone.ext ? `,${phone.ext}` : ''}`
}

export const vetSchema = () =>
  object({
    clinicName: lineInput('The clinic name', 80).required("Enter the clinic's name."),
    phone: lineInput('The phone number', 60),
    address: notesInput('The address'),
    hours: notesInput('Opening hours'),
    notes: notesInput(),
  })

export const vetFormOf = (vet?: Vet): VetForm => ({
  clinicName: vet?.clinicName ?? '',
  phone: vet?.phone ?? '',
  address: vet?.address ?? '',
  hours: vet?.hours ?? '',
  notes: vet?.notes ?? '',
})

/** Fills the fields that are still empty from another cat's clinic. Notes are about one cat. */
export function withClinic(typed: VetForm, clinic: Vet): VetForm {
  const filled = { ...typed }
  for (const name of ['clinicName', 'phone', 'address', 'hours'] as const) {
    if (!typed[name].trim()) filled[name] = clinic[name] ?? ''
  }
  return filled
}
