import * as z from 'zod'

import { createTextSchema, dateSchema } from '../validation/field-schemas'
import { withMessage } from '../validation/issue-messages'
import { isDigitCode, normalizeScanCode } from '../validation/scan-code'
import { MIN_PASSWORD_LENGTH, VERIFICATION_CODE_LENGTH } from './account'
import { LINK_CODE_LENGTH } from './staff-customer'

export const MAX_EMAIL_LENGTH = 254
const MAX_PASSWORD_LENGTH = 128

const LOGIN_ID_PATTERN = /^[a-z0-9._-]{4,20}$/
const KOREAN_PHONE_PATTERN = /^(0\d{8,10}|1\d{7})$/
const INTERNATIONAL_PHONE_PATTERN = /^\+[1-9]\d{6,14}$/
const PHONE_SEPARATORS = /[ ().\p{Dash}]/gu
const COMPACT_DATE_PATTERN = /^(\d{4})(\d{2})(\d{2})$/
const SEPARATED_DATE_PATTERN = /^(\d{4})[ ./-]+(\d\d?)[ ./-]+(\d\d?)\.?$/

/** NFKC turns full-width letters and digits into ASCII. */
const halfWidthTextSchema = z.string().normalize('NFKC').trim()

function isPhoneNumber(text: string): boolean {
  const digits = text.replace(PHONE_SEPARATORS, '')
  return (
    KOREAN_PHONE_PATTERN.test(digits) ||
    INTERNATIONAL_PHONE_PATTERN.test(digits)
  )
}

function normalizePhoneNumber(text: string): string {
  return text.startsWith('+') ? text : text.replace(PHONE_SEPARATORS, '')
}

function normalizeDate(text: string): string {
  const match =
    COMPACT_DATE_PATTERN.exec(text) ?? SEPARATED_DATE_PATTERN.exec(text)
  if (!match) return text
  return match
    .slice(1)
    .map(part => part.padStart(2, '0'))
    .join('-')
}

export const customerNameSchema = createTextSchema({ maxLength: 50 }).overwrite(
  name => name.replace(/\s+/g, ' '),
)

export const emailSchema = halfWidthTextSchema
  .toLowerCase()
  .max(MAX_EMAIL_LENGTH)
  .pipe(z.email())

/** A Korean number becomes digits. One that starts with `+` keeps its spacing. */
export const phoneNumberSchema = halfWidthTextSchema
  .min(1, { abort: true })
  .max(30, { abort: true })
  .refine(isPhoneNumber, withMessage('validation:phoneNumber'))
  .overwrite(normalizePhoneNumber)

/** Blank text and an absent value become null. */
export function createOptionalSchema(
  schema: z.ZodType<string, string>,
): z.ZodType<string | null, string | null | undefined> {
  return halfWidthTextSchema
    .nullish()
    .transform(text => text || null)
    .pipe(schema.nullable())
}

export const optionalPhoneNumberSchema = createOptionalSchema(phoneNumberSchema)

/** Accepts `20010514` and `2001. 5. 14.` as well as `2001-05-14`. */
export const birthDateSchema = halfWidthTextSchema
  .min(1, { abort: true })
  .overwrite(normalizeDate)
  .refine(
    date => dateSchema.safeParse(date).success,
    withMessage('validation:birthDate'),
  )

export const loginIdSchema = halfWidthTextSchema
  .toLowerCase()
  .refine(
    loginId => LOGIN_ID_PATTERN.test(loginId),
    withMessage('validation:loginId'),
  )

export const currentPasswordSchema = z.string().min(1).max(MAX_PASSWORD_LENGTH)

export const newPasswordSchema = z
  .string()
  .min(MIN_PASSWORD_LENGTH, { abort: true })
  .max(MAX_PASSWORD_LENGTH, { abort: true })
  .refine(
    password => /\p{Letter}/u.test(password) && /\P{Letter}/u.test(password),
    withMessage('validation:weakPassword'),
  )

export const verificationCodeSchema = halfWidthTextSchema
  .overwrite(text => text.replace(/[\s-]/g, ''))
  .refine(
    code => isDigitCode(code, VERIFICATION_CODE_LENGTH),
    withMessage('validation:verificationCode'),
  )

export const linkCodeSchema = z
  .string()
  .overwrite(normalizeScanCode)
  .refine(
    code => isDigitCode(code, LINK_CODE_LENGTH),
    withMessage('validation:scanCode', { digitCount: LINK_CODE_LENGTH }),
  )
