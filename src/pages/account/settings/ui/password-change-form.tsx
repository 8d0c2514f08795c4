import type { ReactNode } from 'react'
import { useTranslation } from 'react-i18next'

import { NewPasswordField } from '@/features/account-fields'
import { useDialog } from '@/shared/dialog'
import { Form, SubmitButton, useZodForm } from '@/shared/form'
import { useToast } from '@/shared/toast'
import { Callout } from '@/shared/ui/callout'
import {
  passwordChangeSchema,
  type PasswordInput,
} from '@contracts/customer/account-schema'

import { useChangePasswordMutation } from '../api/account-api'

interface PasswordChangeFormProps {
  loginId: string
}

export const PasswordChangeForm = ({
  loginId,
}: PasswordChangeFormProps): ReactNode => {
  const { t } = useTranslation('account')
  const { closeDialog } = useDialog()
  const { showToast } = useToast()
  const [changePassword] = useChangePasswordMutation()
  const form = useZodForm(passwordChangeSchema, { password: '' })

  const handleSubmit = async (values: PasswordInput): Promise<void> => {
    await changePassword(values).unwrap()
    closeDialog()
    showToast('success', t('settings.passwordChanged'))
  }

  return (
    <Form form={form} onSubmit={handleSubmit}>
      {/* Tells a password manager which saved password to replace. */}
      <input hidden readOnly autoComplete='username' value={loginId} />
      <NewPasswordField name='password' label={t('fields.newPassword')} />
      <Callout>{t('settings.passwordNotice')}</Callout>
      <SubmitButton>{t('settings.changePassword')}</SubmitButton>
    </Form>
  )
}
