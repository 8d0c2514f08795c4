import * as z from 'zod'

import { LANGUAGES } from '../i18n/language'
import { withMessage } from '../validation/issue-messages'
import {
  birthDateSchema,
  createOptionalSchema,
  currentPasswordSchema,
  customerNameSchema,
  emailSchema,
  linkCodeSchema,
  loginIdSchema,
  newPasswordSchema,
  optionalPhoneNumberSchema,
  verificationCodeSchema,
} from './customer-field-schemas'

export const codeRequestSchema = z.object({
  purpose: z.enum([
    'registration',
    'guardianConsent',
    'recovery',
    'emailChange',
  ]),
  email: emailSchema,
})

/** Proves that the caller reads the mail of `email`. */
export const emailVerificationSchema = z.object({
  email: emailSchema,
  verificationId: z
    .string()
    .refine(
      id => z.regexes.guid.test(id),
      withMessage('validation:verificationRequired'),
    ),
  code: verificationCodeSchema,
})

export const registrationSchema = emailVerificationSchema.extend({
  loginId: loginIdSchema,
  password: newPasswordSchema,
  name: customerNameSchema,
  birthDate: birthDateSchema,
  phoneNumber: optionalPhoneNumberSchema,
  linkCode: createOptionalSchema(linkCodeSchema).optional(),
  hasAcceptedTerms: z
    .boolean()
    .refine(Boolean, withMessage('validation:termsRequired')),
  hasMarketingConsent: z.boolean().default(false),
})

export const passwordResetSchema = emailVerificationSchema.extend({
  loginId: loginIdSchema,
  password: newPasswordSchema,
})

export const passwordCheckSchema = z.object({ password: currentPasswordSchema })

export const passwordChangeSchema = z.object({ password: newPasswordSchema })

export const profileUpdateSchema = z.object({
  name: customerNameSchema,
  phoneNumber: optionalPhoneNumberSchema,
  language: z.enum(LANGUAGES),
})

export type CodeRequest = z.infer<typeof codeRequestSchema>
export type VerificationPurpose = CodeRequest['purpose']
export type EmailVerification = z.infer<typeof emailVerificationSchema>
export type RegistrationInput = z.input<typeof registrationSchema>
export type Registration = z.infer<typeof registrationSchema>
export type PasswordReset = z.infer<typeof passwordResetSchema>
export type PasswordInput = z.infer<typeof passwordChangeSchema>
export type ProfileUpdate = z.infer<typeof profileUpdateSchema>
