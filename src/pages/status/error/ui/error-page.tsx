'use client'

import { useEffect, type ReactNode } from 'react'
import { useTranslation } from 'react-i18next'

import { reportBrowserError } from '@/shared/telemetry'
import { Button, buttonVariants } from '@/shared/ui/button'
import { PageContainer } from '@/shared/ui/page-container'
import { StatusMessage } from '@/shared/ui/status-message'

import { StandaloneLayout } from './standalone-layout'

interface ErrorPageProps {
  error: unknown
}

export const ErrorPage = ({ error }: ErrorPageProps): ReactNode => {
  const { t } = useTranslation()
  useEffect(() => reportBrowserError(error), [error])
  // Next.js sets `digest` on an error that the server threw.
  const isServerError = error instanceof Error && 'digest' in error

  return (
    <PageContainer>
      <title>{`${t('loadError.title')} | ${t('appName')}`}</title>
      <StatusMessage
        illustration='error'
        title={t('loadError.title')}
        description={t(
          isServerError
            ? 'loadError.outageDescription'
            : 'loadError.description',
        )}
      >
        <Button onClick={() => location.reload()}>{t('actions.retry')}</Button>
        {/* A page load also replaces a failed layout. */}
        <a href='/' className={buttonVariants({ variant: 'outline' })}>
          {t('actions.goHome')}
        </a>
      </StatusMessage>
    </PageContainer>
  )
}

export const LayoutErrorPage = ({ error }: ErrorPageProps): ReactNode => (
  <StandaloneLayout>
    <ErrorPage error={error} />
  </StandaloneLayout>
)
