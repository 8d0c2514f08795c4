import type { ReactNode } from 'react'
import { useTranslation } from 'react-i18next'

import { NewPasswordField } from '@/features/account-fields'
import { Form, SubmitButton, useLazyZodForm } from '@/shared/form'
import { ButtonLink } from '@/shared/ui/button-link'
import { ButtonSlot } from '@/shared/ui/button-slot'
import { RadioCard } from '@/shared/ui/radio-card'
import { StatusMessage } from '@/shared/ui/status-message'
import type { PasswordReset } from '@contracts/customer/account-schema'

import { useResetPasswordMutation } from '../api/authentication-api'
import type { RecoveryResult } from '../model/recovery-result'
import { useAuthenticationUrls } from '../model/use-authentication-urls'
import { FormHeading } from './form-heading'

const importPasswordResetSchema = async () =>
  (await import('@contracts/customer/account-schema')).passwordResetSchema

interface PasswordResetFormProps extends RecoveryResult {
  onCodeExpired(): void
}

export const PasswordResetForm = ({
  accounts,
  verification,
  onCodeExpired,
}: PasswordResetFormProps): ReactNode => {
  const { t } = useTranslation('account')
  const { loginUrl } = useAuthenticationUrls()
  const [resetPassword, { isSuccess }] = useResetPasswordMutation()
  const form = useLazyZodForm(importPasswordResetSchema, {
    ...verification,
    loginId: accounts[0]?.loginId,
  })

  const handleSubmit = async (values: PasswordReset): Promise<void> => {
    const { error } = await resetPassword(values)
    if (error?.code === 'expiredCode') onCodeExpired()
  }

  if (isSuccess) {
    return (
      <StatusMessage
        illustration='success'
        title={t('recovery.successTitle')}
        description={t('recovery.successDescription', {
          loginId: form.getValues('loginId'),
        })}
      >
        {/* A page load drops an access token that the reset revoked. */}
        <ButtonSlot>
          <a href={loginUrl}>{t('login.submit')}</a>
        </ButtonSlot>
      </StatusMessage>
    )
  }

  return (
    <Form form={form} onSubmit={handleSubmit}>
      <FormHeading
        title={t('recovery.resultTitle')}
        description={t('recovery.resultDescription', {
          email: verification.email,
        })}
      />
      <div
        role='radiogroup'
        aria-label={t('recovery.accounts')}
        className='grid gap-2'
      >
        {accounts.map(({ loginId, name }, index) => (
          <RadioCard
            key={loginId}
            value={loginId}
            autoFocus={index === 0}
            className='py-4'
            {...form.register('loginId')}
          >
            <span className='text-lg font-bold'>{loginId}</span>
            <span className='text-sm text-muted'>{name}</span>
          </RadioCard>
        ))}
      </div>
      <ButtonLink href={loginUrl} variant='outline'>
        {t('recovery.backToLogin')}
      </ButtonLink>
      <h3 className='mt-1 border-t pt-6 text-lg font-bold'>
        {t('recovery.resetPrompt')}
      </h3>
      <NewPasswordField name='password' label={t('fields.newPassword')} />
      <SubmitButton>{t('recovery.reset')}</SubmitButton>
    </Form>
  )
}
