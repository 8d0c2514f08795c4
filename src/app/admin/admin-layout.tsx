'use client'

import { Menu } from 'lucide-react'
import type { PropsWithChildren, ReactNode } from 'react'
import { useTranslation } from 'react-i18next'

import { AuthGuard, useAuth } from '@/shared/auth'
import { useDialog } from '@/shared/dialog'
import { Link, useLocation } from '@/shared/navigation'
import { Badge } from '@/shared/ui/badge'
import { ButtonLink } from '@/shared/ui/button-link'
import { IconButton } from '@/shared/ui/icon-button'
import { LanguageSwitch } from '@/shared/ui/language-switch'
import { Logo } from '@/shared/ui/logo'
import { ScrollArea } from '@/shared/ui/scroll-area'
import { SkipLink } from '@/shared/ui/skip-link'
import { StatusMessage } from '@/shared/ui/status-message'
import { hasRole } from '@contracts/auth/roles'

import { PageErrorBoundary } from '../errors/error-boundaries'
import { AdminNavigation } from './admin-navigation'
import { getRequiredRole } from './navigation-groups'

const AdminHeader = (): ReactNode => {
  const { t } = useTranslation(['admin', 'common'])
  const { claims } = useAuth()
  const { openDialog, closeDialog } = useDialog()
  const openMenu = (): void =>
    openDialog({
      title: t('common:menu.label'),
      size: 'full',
      content: <AdminNavigation onSelectPage={closeDialog} />,
    })

  return (
    <header className='sticky top-0 z-30 flex h-16 items-center gap-2 border-b bg-white px-3 pc:px-5 print:hidden'>
      <IconButton
        icon={Menu}
        label={t('common:menu.label')}
        onClick={openMenu}
        className='wide:hidden'
      />
      <Link
        href='/admin'
        className='mr-auto flex h-11 shrink-0 items-center gap-3'
      >
        <Logo />
        <Badge tone='primary' className='hidden tab:inline-flex'>
          {t('common:titles.admin')}
        </Badge>
      </Link>
      <span className='hidden truncate px-2 text-sm font-semibold pc:block'>
        {claims?.customerName}
      </span>
      <LanguageSwitch />
    </header>
  )
}

const AdminShell = ({ children }: PropsWithChildren): ReactNode => {
  const { t } = useTranslation(['admin', 'common'])
  const { pathname } = useLocation()
  const role = useAuth().claims?.registType ?? 'CUSTOMER'

  if (!hasRole(role, getRequiredRole(pathname))) {
    return (
      <main>
        <StatusMessage
          illustration='search'
          title={t('common:api.noAuthority')}
          description={t('roleRequired')}
        >
          {hasRole(role, 'STAFF') ? (
            <ButtonLink href='/admin'>{t('common:titles.admin')}</ButtonLink>
          ) : (
            <ButtonLink href='/myPage'>{t('common:titles.myPage')}</ButtonLink>
          )}
        </StatusMessage>
      </main>
    )
  }
  return (
    <>
      <SkipLink>{t('common:header.skipToContent')}</SkipLink>
      <AdminHeader />
      <div className='fixed bottom-0 top-16 hidden w-60 bg-white wide:block print:hidden'>
        <ScrollArea className='h-full p-3'>
          <AdminNavigation />
        </ScrollArea>
      </div>
      <main
        id='content'
        className='p-4 pb-16 pc:p-8 wide:ml-60 print:m-0 print:p-0'
      >
        <PageErrorBoundary>{children}</PageErrorBoundary>
      </main>
    </>
  )
}

export const AdminLayout = ({ children }: PropsWithChildren): ReactNode => (
  <AuthGuard>
    <AdminShell>{children}</AdminShell>
  </AuthGuard>
)
