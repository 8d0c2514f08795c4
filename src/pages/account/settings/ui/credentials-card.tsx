import type { ReactNode } from 'react'
import { useTranslation } from 'react-i18next'

import { useDialog } from '@/shared/dialog'
import { Button } from '@/shared/ui/button'
import { Card } from '@/shared/ui/card'
import type { Profile } from '@contracts/customer/account'

import { EmailChangeForm } from './email-change-form'
import { PasswordChangeForm } from './password-change-form'

interface CredentialRowProps {
  label: string
  value: string | null
  changeDialog?: { title: string; content: ReactNode }
}

const CredentialRow = ({
  label,
  value,
  changeDialog,
}: CredentialRowProps): ReactNode => {
  const { t } = useTranslation('account')
  const { openDialog } = useDialog()
  return (
    <li className='flex items-center justify-between gap-3 py-3 first:pt-0 last:pb-0'>
      <div className='min-w-0'>
        <p className='text-sm text-muted'>{label}</p>
        <p className='font-medium'>{value}</p>
      </div>
      {changeDialog && (
        <Button
          variant='secondary'
          size='medium'
          aria-label={changeDialog.title}
          onClick={() => openDialog(changeDialog)}
        >
          {t('settings.change')}
        </Button>
      )}
    </li>
  )
}

interface CredentialsCardProps {
  profile: Profile
}

export const CredentialsCard = ({
  profile,
}: CredentialsCardProps): ReactNode => {
  const { t } = useTranslation('account')
  return (
    <Card title={t('settings.loginTitle')}>
      <ul className='divide-y'>
        <CredentialRow label={t('fields.loginId')} value={profile.loginId} />
        <CredentialRow
          label={t(
            profile.isGuardianEmail ? 'fields.guardianEmail' : 'fields.email',
          )}
          value={profile.email}
          changeDialog={{
            title: t('settings.changeEmail'),
            content: <EmailChangeForm birthDate={profile.birthDate} />,
          }}
        />
        <CredentialRow
          label={t('fields.password')}
          value='••••••••'
          changeDialog={{
            title: t('settings.changePassword'),
            content: <PasswordChangeForm loginId={profile.loginId ?? ''} />,
          }}
        />
      </ul>
    </Card>
  )
}
