import type { ReactNode } from 'react'

import { WishButton } from '@/entities/wish/@x/class'
import { Badge } from '@/shared/ui/badge'
import { CardLink } from '@/shared/ui/card-link'
import { CoverImage } from '@/shared/ui/cover-image'
import type { ClassSummary } from '@contracts/class/dance-class'
import { formatWon } from '@contracts/format/format-number'

import { getClassUrl } from '../lib/class-urls'
import type { ClassTranslation } from '../model/class-translation'
import { InstructorLabel } from './instructor-label'

interface ClassCardProps {
  danceClass: ClassSummary
  translation: ClassTranslation
  isLazy?: boolean
}

export const ClassCard = ({
  danceClass,
  translation: { t, language },
  isLazy,
}: ClassCardProps): ReactNode => (
  <li className='relative isolate flex flex-col overflow-hidden rounded-card bg-white'>
    <CoverImage
      src={danceClass.imageUrl}
      sizes='368px'
      isLazy={isLazy}
      className='aspect-photo'
    />
    <div className='flex flex-1 flex-col gap-2 p-3.5 pc:p-5'>
      <div className='flex flex-wrap gap-1'>
        <Badge tone='primary'>{t(`genres.${danceClass.genre}`)}</Badge>
        <Badge>{t(`levels.${danceClass.level}`)}</Badge>
      </div>
      <h3 className='font-bold leading-snug pc:text-lg'>
        <CardLink href={getClassUrl(danceClass.id)}>
          {danceClass.title}
        </CardLink>
      </h3>
      <div className='mt-auto flex flex-wrap items-center justify-between gap-1'>
        <InstructorLabel instructor={danceClass.instructor} />
        <span className='text-sm font-bold pc:text-base'>
          {formatWon(danceClass.price, language)}
        </span>
      </div>
    </div>
    <WishButton wishType='C' item={danceClass} />
  </li>
)
