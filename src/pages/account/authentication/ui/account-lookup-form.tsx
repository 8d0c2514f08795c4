import type { ReactNode } from 'react'
import { useTranslation } from 'react-i18next'

import { EmailVerificationFields } from '@/features/account-fields'
import { Form, SubmitButton, useLazyZodForm } from '@/shared/form'
import { ButtonLink } from '@/shared/ui/button-link'
import type { EmailVerification } from '@contracts/customer/account-schema'

import { useFindAccountsMutation } from '../api/authentication-api'
import type { RecoveryResult } from '../model/recovery-result'
import { useAuthenticationUrls } from '../model/use-authentication-urls'
import { FormHeading } from './form-heading'

const importVerificationSchema = async () =>
  (await import('@contracts/customer/account-schema')).emailVerificationSchema

interface AccountLookupFormProps {
  onResult(result: RecoveryResult): void
}

export const AccountLookupForm = ({
  onResult,
}: AccountLookupFormProps): ReactNode => {
  const { t } = useTranslation('account')
  const { loginUrl } = useAuthenticationUrls()
  const [findAccounts] = useFindAccountsMutation()
  const form = useLazyZodForm(importVerificationSchema, {})

  const handleSubmit = async (
    verification: EmailVerification,
  ): Promise<void> => {
    const accounts = await findAccounts(verification).unwrap()
    onResult({ accounts, verification })
  }

  return (
    <Form form={form} onSubmit={handleSubmit}>
      <FormHeading
        title={t('recovery.title')}
        description={t('recovery.description')}
      />
      <EmailVerificationFields
        purpose='recovery'
        emailLabel={t('fields.email')}
      />
      <div className='grid gap-2'>
        <SubmitButton>{t('recovery.submit')}</SubmitButton>
        <ButtonLink href={loginUrl} variant='ghost' size='medium'>
          {t('recovery.backToLogin')}
        </ButtonLink>
      </div>
    </Form>
  )
}
