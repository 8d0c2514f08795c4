import { describe, expect, it } from 'vitest'

import {
  birthDateSchema,
  customerNameSchema,
  emailSchema,
  loginIdSchema,
  newPasswordSchema,
  optionalPhoneNumberSchema,
  verificationCodeSchema,
} from './customer-field-schemas'

describe.each([
  {
    field: 'phone number',
    schema: optionalPhoneNumberSchema,
    validCases: [
      ['010-1234-5678', '01012345678'],
      ['０１０ １２３４ ５６７８', '01012345678'],
      ['(02) 123.4567', '021234567'],
      ['+1 415 555 0100', '+1 415 555 0100'],
      [' ', null],
      [undefined, null],
    ],
    invalidInputs: ['010', 'call me', '+0 123 456 789', '0101234567890'],
  },
  {
    field: 'birth date',
    schema: birthDateSchema,
    validCases: [
      ['20010514', '2001-05-14'],
      ['2001. 5. 14.', '2001-05-14'],
      ['２００１/05/14', '2001-05-14'],
    ],
    invalidInputs: ['20010230', '010514', '05/14/2001', '0001-01-01'],
  },
  {
    field: 'email',
    schema: emailSchema,
    validCases: [[' Mina@Example.COM ', 'mina@example.com']],
    invalidInputs: ['mina', 'a@example.com,b@example.com', 'a@example.com\nb'],
  },
  {
    field: 'login ID',
    schema: loginIdSchema,
    validCases: [[' Ｍina_08 ', 'mina_08']],
    invalidInputs: ['abc', 'a'.repeat(21), 'a@example.com', '김하늘이다'],
  },
  {
    field: 'name',
    schema: customerNameSchema,
    validCases: [[' Emma \n Clarke ', 'Emma Clarke']],
    invalidInputs: [' ', 'a\0', 'a'.repeat(51)],
  },
  {
    field: 'new password',
    schema: newPasswordSchema,
    validCases: [[' two words ', ' two words ']],
    invalidInputs: ['short12', '12345678', 'password', 'a1'.repeat(65)],
  },
  {
    field: 'verification code',
    schema: verificationCodeSchema,
    validCases: [['０１２ 345', '012345']],
    invalidInputs: ['12345', '1234567', 'abcdef'],
  },
])('$field', ({ schema, validCases, invalidInputs }) => {
  it.each(validCases)('parses %j as %j', (input, expected) => {
    expect(schema.parse(input)).toBe(expected)
  })

  it.each(invalidInputs)('rejects %j', input => {
    expect(schema.safeParse(input).success).toBe(false)
  })
})

it('explains the format of a six-digit birth date', () => {
  expect(birthDateSchema.safeParse('010514').error?.issues).toMatchObject([
    { params: { messageKey: 'validation:birthDate' } },
  ])
})
