import type { ReactNode } from 'react'

import { getTimetableUrl } from '@/entities/class'
import { Link } from '@/shared/navigation'
import { fetchPublicData, getTranslation } from '@/shared/server'
import { CoverImage } from '@/shared/ui/cover-image'
import { Section } from '@/shared/ui/section'
import type { Page } from '@contracts/api/pagination'
import type { InstructorProfile } from '@contracts/class/dance-class'

const INSTRUCTOR_COUNT = 8

export const CrewSection = async (): Promise<ReactNode> => {
  const { t } = await getTranslation('home')
  const { items: instructors } = await fetchPublicData<Page<InstructorProfile>>(
    '/api/v1/instructors',
    { pageSize: INSTRUCTOR_COUNT },
  )
  if (instructors.length === 0) return null

  return (
    <Section
      title={t('crew')}
      link={{ href: '/about/teacher', label: t('allCrew') }}
    >
      <ul className='grid grid-cols-4 gap-y-5 rounded-card bg-white px-2 py-5 tab:grid-cols-8 pc:px-5 pc:py-8'>
        {instructors.map(instructor => (
          <li key={instructor.id}>
            <Link
              href={getTimetableUrl({ instructorId: instructor.id })}
              className='flex flex-col items-center rounded-control text-center transition-colors hover:text-primary'
            >
              <CoverImage
                src={instructor.imageUrl}
                sizes='112px'
                isLazy
                className='aspect-square w-4/5 max-w-28 rounded-full'
              />
              <span className='mt-2 line-clamp-2 px-1 font-bold pc:mt-3 pc:text-lg'>
                {instructor.name}
              </span>
              <span className='max-w-full truncate px-1 text-xs text-muted pc:text-sm'>
                {instructor.headline}
              </span>
            </Link>
          </li>
        ))}
      </ul>
    </Section>
  )
}
