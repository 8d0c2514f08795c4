import '../fonts/subsets.generated'
import '../styles/globals.css'

import { headers } from 'next/headers'
import type { PropsWithChildren, ReactNode } from 'react'

import { NONCE_HEADER } from '@/shared/config'
import { getLanguage } from '@/shared/server'

import { RootErrorBoundary } from '../errors/error-boundaries'
import { AppProviders } from './app-providers'
import { FontDeferralScript } from './font-deferral-script'

export const RootLayout = async ({
  children,
}: PropsWithChildren): Promise<ReactNode> => {
  const language = await getLanguage()
  const nonce = (await headers()).get(NONCE_HEADER) ?? undefined
  return (
    // FontDeferralScript changes the style attribute before hydration.
    <html lang={language} suppressHydrationWarning>
      <body>
        <FontDeferralScript nonce={nonce} />
        <RootErrorBoundary>
          <AppProviders language={language}>{children}</AppProviders>
        </RootErrorBoundary>
      </body>
    </html>
  )
}
