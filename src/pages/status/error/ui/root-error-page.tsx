'use client'

import { useEffect, type ReactNode } from 'react'

import { reportBrowserError } from '@/shared/telemetry'
import { Button } from '@/shared/ui/button'
import { StatusMessage } from '@/shared/ui/status-message'

import { StandaloneLayout } from './standalone-layout'

interface RootErrorPageProps {
  error: unknown
}

/** Renders without the providers, so it shows both languages. */
export const RootErrorPage = ({ error }: RootErrorPageProps): ReactNode => {
  useEffect(() => reportBrowserError(error), [error])

  return (
    <StandaloneLayout>
      <title>에잇카운트 · Eightcount</title>
      <div lang='ko'>
        <StatusMessage
          illustration='error'
          title='페이지를 불러오지 못했어요'
          description={<span lang='en'>We could not load this page.</span>}
        >
          <Button onClick={() => location.reload()}>
            <span>
              다시 시도 · <span lang='en'>Try again</span>
            </span>
          </Button>
        </StatusMessage>
      </div>
    </StandaloneLayout>
  )
}
