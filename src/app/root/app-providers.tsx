'use client'

import { useEffect, type ReactNode } from 'react'

import { DialogProvider } from '@/shared/dialog'
import { HeaderProvider } from '@/shared/header'
import { I18nProvider } from '@/shared/i18n'
import { NavigationProvider, useLocation } from '@/shared/navigation'
import { trackPageView } from '@/shared/telemetry'
import { Toaster } from '@/shared/toast'
import type { Language } from '@contracts/i18n/language'

import { LayoutErrorBoundary } from '../errors/error-boundaries'
import { StoreProvider } from '../redux/store-provider'
import { RouteSpinner } from './route-spinner'

interface AppProvidersProps {
  language: Language
  children: ReactNode
}

export const AppProviders = ({
  language,
  children,
}: AppProvidersProps): ReactNode => {
  const { pathname } = useLocation()
  useEffect(() => trackPageView(pathname), [pathname])

  return (
    <I18nProvider language={language}>
      <StoreProvider language={language}>
        <NavigationProvider>
          <HeaderProvider>
            <DialogProvider pathname={pathname}>
              <LayoutErrorBoundary>{children}</LayoutErrorBoundary>
            </DialogProvider>
          </HeaderProvider>
          <RouteSpinner />
          <Toaster />
        </NavigationProvider>
      </StoreProvider>
    </I18nProvider>
  )
}
