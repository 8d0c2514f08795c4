import type { ReactNode } from 'react'
import { useWatch } from 'react-hook-form'
import { useTranslation } from 'react-i18next'
import { useDispatch } from 'react-redux'

import {
  EmailVerificationFields,
  NewPasswordField,
  PhoneNumberField,
} from '@/features/account-fields'
import { authSlice } from '@/shared/api'
import { Form, SubmitButton, TextField, useLazyZodForm } from '@/shared/form'
import { useLazyModule } from '@/shared/lib/use-lazy-module'
import { useLeaveGuard } from '@/shared/navigation'
import { useToast } from '@/shared/toast'
import { BottomAction } from '@/shared/ui/bottom-action'
import { Callout } from '@/shared/ui/callout'
import { requiresGuardian } from '@contracts/customer/account'
import type { RegistrationInput } from '@contracts/customer/account-schema'

import { useRegisterCustomerMutation } from '../api/authentication-api'
import { ConsentFields } from './consent-fields'
import { FormHeading } from './form-heading'

const importRegistrationSchema = async () =>
  (await import('@contracts/customer/account-schema')).registrationSchema

export const RegistrationForm = (): ReactNode => {
  const { t } = useTranslation('account')
  const dispatch = useDispatch()
  const { showToast } = useToast()
  const [registerCustomer] = useRegisterCustomerMutation()
  const form = useLazyZodForm(importRegistrationSchema, {
    hasAcceptedTerms: false,
    hasMarketingConsent: false,
  })
  const values = useWatch({ control: form.control })
  useLeaveGuard(Object.values(values).some(Boolean))
  const { shape } = useLazyModule(importRegistrationSchema, false)
  const birthDate = shape?.birthDate.safeParse(values.birthDate).data
  const isGuardianRequired = requiresGuardian(birthDate, new Date())

  const handleSubmit = async (
    registration: RegistrationInput,
  ): Promise<void> => {
    const body = await registerCustomer(registration).unwrap()
    dispatch(authSlice.actions.setAccessToken(body.access_token))
    showToast('success', t('join.success'))
  }

  return (
    <Form form={form} onSubmit={handleSubmit}>
      <FormHeading
        title={t('join.title')}
        description={t('join.description')}
      />
      <ConsentFields />
      <TextField
        name='loginId'
        label={t('fields.loginId')}
        hint={t('fields.loginIdHint')}
        autoComplete='username'
        autoCapitalize='none'
        spellCheck={false}
      />
      <NewPasswordField name='password' label={t('fields.password')} />
      <div className='grid gap-x-3 gap-y-5 tab:grid-cols-2'>
        <TextField name='name' label={t('fields.name')} autoComplete='name' />
        <TextField
          name='birthDate'
          label={t('fields.birthDate')}
          placeholder={t('fields.birthDatePlaceholder')}
          inputMode='numeric'
          autoComplete='bday'
        />
      </div>
      <PhoneNumberField />
      {isGuardianRequired && (
        <Callout tone='primary'>{t('join.guardianNotice')}</Callout>
      )}
      <EmailVerificationFields
        purpose={isGuardianRequired ? 'guardianConsent' : 'registration'}
        emailLabel={t(
          isGuardianRequired ? 'fields.guardianEmail' : 'fields.email',
        )}
      />
      <TextField
        name='linkCode'
        label={t('fields.linkCode')}
        hint={t('fields.linkCodeHint')}
        inputMode='numeric'
        autoComplete='off'
      />
      <BottomAction className='max-w-lg'>
        <SubmitButton>{t('join.submit')}</SubmitButton>
      </BottomAction>
    </Form>
  )
}
