import type { ReactNode } from 'react'
import { useTranslation } from 'react-i18next'

import { cn } from '@/shared/lib/class-names'
import { PageContainer } from '@/shared/ui/page-container'

const BANNER_BACKGROUNDS = {
  login: 'bg-primary-hero',
  registration: 'bg-pastel-pink',
  recovery: 'bg-pastel-green',
}

interface AuthenticationLayoutProps {
  illustration: keyof typeof BANNER_BACKGROUNDS
  children: ReactNode
}

/** A form card, beside an illustrated banner on a desktop. */
export const AuthenticationLayout = ({
  illustration,
  children,
}: AuthenticationLayoutProps): ReactNode => {
  const { t } = useTranslation('account')
  return (
    <PageContainer width='form' className='pc:max-w-content'>
      <div className='grid grid-cols-1 rounded-card bg-white pc:grid-cols-2'>
        <div className='flex flex-col justify-center px-5 py-7 pc:px-16 pc:py-12'>
          {children}
        </div>
        <div
          className={cn(
            'hidden rounded-r-card pc:block',
            BANNER_BACKGROUNDS[illustration],
          )}
        >
          <div className='sticky top-19 p-12'>
            <p className='whitespace-pre-line text-2xl font-extrabold wide:text-3xl'>
              {t('banner.title')}
            </p>
            <p className='mt-3'>{t('banner.description')}</p>
            {/* A phone, which hides the banner, downloads no background image. */}
            <div
              style={{
                backgroundImage: `url(/illustrations/${illustration}.webp)`,
              }}
              className='mt-8 aspect-illustration bg-contain bg-center bg-no-repeat'
            />
          </div>
        </div>
      </div>
    </PageContainer>
  )
}
