import type { ReactNode } from 'react'

import { cn } from '@/shared/lib/class-names'
import { EAGER_TILE_COUNT } from '@/shared/ui/cover-image'
import type { ClassSummary } from '@contracts/class/dance-class'

import type { ClassTranslation } from '../model/class-translation'
import { ClassCard } from './class-card'

interface ClassGridProps {
  classes: ClassSummary[]
  translation: ClassTranslation
  className?: string
}

export const ClassGrid = ({
  classes,
  translation,
  className,
}: ClassGridProps): ReactNode => (
  <ul
    className={cn('grid grid-cols-2 gap-3 tab:grid-cols-4 pc:gap-5', className)}
  >
    {classes.map((danceClass, index) => (
      <ClassCard
        key={danceClass.id}
        danceClass={danceClass}
        translation={translation}
        isLazy={index >= EAGER_TILE_COUNT}
      />
    ))}
  </ul>
)
