import { MailCheck } from 'lucide-react'
import { useEffect, type KeyboardEvent, type ReactNode } from 'react'
import { useFormContext, useWatch } from 'react-hook-form'
import { useTranslation } from 'react-i18next'

import { FieldError, TextField } from '@/shared/form'
import { ignoreRepeatedClick } from '@/shared/lib/ignore-repeated-click'
import { useToast } from '@/shared/toast'
import { Button } from '@/shared/ui/button'
import { Callout } from '@/shared/ui/callout'
import { VERIFICATION_LIFETIME_MINUTES } from '@contracts/customer/account'
import type {
  EmailVerification,
  VerificationPurpose,
} from '@contracts/customer/account-schema'

import { useSendVerificationCodeMutation } from '../api/verification-api'

interface EmailVerificationFieldsProps {
  purpose: VerificationPurpose
  emailLabel: string
}

/** Fills the fields of `emailVerificationSchema` in the enclosing form. */
export const EmailVerificationFields = ({
  purpose,
  emailLabel,
}: EmailVerificationFieldsProps): ReactNode => {
  const { t } = useTranslation('account')
  const { control, setValue, setFocus, clearErrors, trigger } =
    useFormContext<EmailVerification>()
  const [email, verificationId] = useWatch({
    control,
    name: ['email', 'verificationId'],
  })
  const [sendVerificationCode, { isLoading }] =
    useSendVerificationCodeMutation()
  const { clearToasts } = useToast()

  // A code is valid only for the email and the purpose that it was sent for.
  useEffect(() => {
    setValue('verificationId', '')
  }, [email, purpose, setValue])

  const requestCode = async (): Promise<void> => {
    if (isLoading || !(await trigger('email', { shouldFocus: true }))) return
    clearToasts()
    const { data } = await sendVerificationCode({ purpose, email })
    if (!data) return
    setValue('verificationId', data.verificationId)
    setValue('code', '')
    clearErrors(['verificationId', 'code'])
    setFocus('code')
  }

  const handleEmailKeyDown = (event: KeyboardEvent): void => {
    if (event.key !== 'Enter' || verificationId) return
    event.preventDefault()
    void requestCode()
  }

  return (
    <>
      <div>
        <TextField
          name='email'
          type='email'
          autoComplete='email'
          label={emailLabel}
          onKeyDown={handleEmailKeyDown}
          action={
            <Button
              variant='outline'
              size='medium'
              isLoading={isLoading}
              onClick={requestCode}
              onClickCapture={ignoreRepeatedClick}
            >
              {t(verificationId ? 'verification.resend' : 'verification.send')}
            </Button>
          }
        />
        {email && <FieldError name='verificationId' />}
        <div role='status'>
          {verificationId && (
            <Callout tone='success' icon={MailCheck} className='mt-2'>
              {t('verification.sent', {
                minuteCount: VERIFICATION_LIFETIME_MINUTES,
              })}
            </Callout>
          )}
        </div>
      </div>
      <TextField
        name='code'
        inputMode='numeric'
        autoComplete='one-time-code'
        label={t('fields.code')}
        placeholder={t('verification.codePlaceholder')}
      />
    </>
  )
}
