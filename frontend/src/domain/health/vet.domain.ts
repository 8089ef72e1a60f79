import { object } from 'yup'
import { lineInput, notesInput } from '../shared/input.domain'
import { readPhone } from './vet_phone.domain'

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

/** The `tel:` link of the text's first number, or nothing when that is not certain. */
export function dialLink(phone: string): string | undefined {
  const { number } = readPhone(phone)
  return number && `tel:${number}`
}

/** `keptPhone` is stored already, and stays even if it cannot be dialled. */
export const vetSchemaKeeping = (keptPhone?: string) =>
  object({
    clinicName: lineInput('The clinic name', 80).required("Enter the clinic's name."),
    phone: lineInput('The phone number', 60).test(
      'dialable',
      (phone, { createError, originalValue }) => {
        const message = phone && originalValue !== keptPhone && readPhone(phone).refusal
        return !message || createError({ message })
      },
    ),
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
