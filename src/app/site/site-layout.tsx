import type { PropsWithChildren, ReactNode } from 'react'

import { getTranslation } from '@/shared/server'
import { SkipLink } from '@/shared/ui/skip-link'

import { PageErrorBoundary } from '../errors/error-boundaries'
import { Header } from '../header/header'
import { DoubleTapGuard } from './double-tap-guard'
import { Footer } from './footer'
import { OrganizationJsonLd } from './organization-json-ld'

export const SiteLayout = async ({
  children,
}: PropsWithChildren): Promise<ReactNode> => {
  const { t } = await getTranslation('common')
  return (
    <>
      <SkipLink>{t('header.skipToContent')}</SkipLink>
      <Header />
      <main id='content' className='min-h-dvh print:min-h-0'>
        <PageErrorBoundary>{children}</PageErrorBoundary>
      </main>
      <Footer />
      <OrganizationJsonLd />
      <DoubleTapGuard />
    </>
  )
}
