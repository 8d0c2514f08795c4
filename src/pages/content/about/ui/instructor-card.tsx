import { ChevronRight } from 'lucide-react'
import type { ReactNode } from 'react'

import { getClassUrl } from '@/entities/class'
import { Link } from '@/shared/navigation'
import { getTranslation } from '@/shared/server'
import { CoverImage } from '@/shared/ui/cover-image'
import type {
  ClassSummary,
  InstructorProfile,
} from '@contracts/class/dance-class'
import { formatWon } from '@contracts/format/format-number'

interface InstructorCardProps {
  instructor: InstructorProfile
  classes: ClassSummary[]
}

export const InstructorCard = async ({
  instructor,
  classes,
}: InstructorCardProps): Promise<ReactNode> => {
  const { t, language } = await getTranslation('class')
  return (
    <article className='rounded-card bg-white p-5 pc:p-8'>
      <div className='flex items-center gap-4 pc:gap-6'>
        <CoverImage
          src={instructor.imageUrl}
          sizes='128px'
          className='size-24 rounded-full pc:size-32'
        />
        <div>
          <h2 className='text-2xl font-bold pc:text-3xl'>{instructor.name}</h2>
          <p className='mt-1 font-semibold text-primary'>
            {instructor.headline}
          </p>
        </div>
      </div>
      <p className='mt-5 whitespace-pre-line leading-relaxed text-muted'>
        {instructor.biography}
      </p>
      <ul className='mt-5 grid gap-2 empty:hidden'>
        {classes.map(({ id, title, level, price, imageUrl }) => (
          <li key={id}>
            <Link
              href={getClassUrl(id)}
              className='flex items-center gap-3 rounded-control bg-background p-2 hover:bg-primary-tint'
            >
              <CoverImage
                src={imageUrl}
                sizes='80px'
                isLazy
                className='size-14 rounded-md'
              />
              <div className='flex-1'>
                <h3 className='font-semibold'>{title}</h3>
                <p className='text-sm text-muted'>
                  {t(`levels.${level}`)} · {formatWon(price, language)}
                </p>
              </div>
              <ChevronRight className='size-5 text-input' />
            </Link>
          </li>
        ))}
      </ul>
    </article>
  )
}
