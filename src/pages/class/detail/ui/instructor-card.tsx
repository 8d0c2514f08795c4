import type { ReactNode } from 'react'

import { getTimetableUrl, type ClassTranslation } from '@/entities/class'
import { ButtonLink } from '@/shared/ui/button-link'
import { Card } from '@/shared/ui/card'
import { CoverImage } from '@/shared/ui/cover-image'
import type { InstructorProfile } from '@contracts/class/dance-class'

interface InstructorCardProps {
  instructor: InstructorProfile
  translation: ClassTranslation
}

export const InstructorCard = ({
  instructor,
  translation: { t },
}: InstructorCardProps): ReactNode => (
  <Card title={t('detail.instructor')}>
    <div className='flex items-center gap-4'>
      <CoverImage
        src={instructor.imageUrl}
        sizes='64px'
        isLazy
        className='size-16 rounded-full'
      />
      <div className='min-w-0'>
        <h3 className='text-lg font-bold'>{instructor.name}</h3>
        <p className='text-sm text-muted'>{instructor.headline}</p>
      </div>
    </div>
    <p className='my-4 whitespace-pre-line leading-relaxed'>
      {instructor.biography}
    </p>
    <ButtonLink
      variant='secondary'
      size='medium'
      href={getTimetableUrl({ instructorId: instructor.id })}
    >
      {t('detail.instructorLessons', { name: instructor.name })}
    </ButtonLink>
  </Card>
)
