import { ChevronRight } from 'lucide-react'
import type { ReactNode } from 'react'

import { getTranslation } from '@/shared/server'
import { Badge } from '@/shared/ui/badge'
import { CardLink } from '@/shared/ui/card-link'
import { CoverImage } from '@/shared/ui/cover-image'
import { Section } from '@/shared/ui/section'
import type { Banner } from '@contracts/display/banner'

interface BannerSectionProps {
  banners: Banner[]
}

export const BannerSection = async ({
  banners,
}: BannerSectionProps): Promise<ReactNode> => {
  if (banners.length === 0) return null

  const { t } = await getTranslation('home')
  return (
    <Section title={t('promotions')}>
      <ul className='grid grid-cols-1 gap-3 tab:grid-cols-2 pc:gap-5'>
        {banners.map(banner => (
          <li
            key={banner.id}
            className='relative overflow-hidden rounded-card bg-white pc:grid pc:grid-cols-2'
          >
            <CoverImage
              src={banner.imageUrl}
              sizes='384px'
              isLazy
              className='aspect-video pc:aspect-auto pc:min-h-44'
            />
            <div className='flex flex-col items-start justify-center gap-1.5 p-5 pc:p-6'>
              {banner.badge && <Badge tone='primary'>{banner.badge}</Badge>}
              <h3 className='text-lg font-bold pc:text-xl'>
                <CardLink href={banner.linkPath}>{banner.title}</CardLink>
              </h3>
              <p className='line-clamp-4 text-sm text-muted'>
                {banner.description}
              </p>
              <p className='mt-2 flex items-center text-sm font-semibold text-primary'>
                {banner.linkLabel}
                <ChevronRight className='size-4' />
              </p>
            </div>
          </li>
        ))}
      </ul>
    </Section>
  )
}
