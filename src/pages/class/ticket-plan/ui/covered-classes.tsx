import type { ReactNode } from 'react'

import { getClassUrl } from '@/entities/class'
import { getTranslation } from '@/shared/server'
import { Card } from '@/shared/ui/card'
import { CardLink } from '@/shared/ui/card-link'
import { CoverImage } from '@/shared/ui/cover-image'
import type { ClassSummary } from '@contracts/class/dance-class'

interface CoveredClassesProps {
  classes: ClassSummary[]
}

export const CoveredClasses = async ({
  classes,
}: CoveredClassesProps): Promise<ReactNode> => {
  const { t } = await getTranslation('ticket')
  const classTranslation = await getTranslation('class')
  return (
    <Card title={t('plan.classes', { count: classes.length })}>
      <ul className='grid gap-3 tab:grid-cols-2'>
        {classes.map(danceClass => (
          <li key={danceClass.id} className='relative flex items-center gap-3'>
            <CoverImage
              src={danceClass.imageUrl}
              sizes='64px'
              isLazy
              className='size-12 rounded-control'
            />
            <div className='min-w-0'>
              <p className='font-semibold'>
                <CardLink href={getClassUrl(danceClass.id)}>
                  {danceClass.title}
                </CardLink>
              </p>
              <p className='line-clamp-2 text-sm text-muted'>
                {classTranslation.t(`levels.${danceClass.level}`)} ·{' '}
                {danceClass.instructor.name}
              </p>
            </div>
          </li>
        ))}
      </ul>
    </Card>
  )
}
