import type { ReactNode } from 'react'

import { cn } from '@/shared/lib/class-names'
import { CoverImage } from '@/shared/ui/cover-image'
import type { InstructorSummary } from '@contracts/class/dance-class'

interface InstructorLabelProps {
  instructor: InstructorSummary
  className?: string
}

export const InstructorLabel = ({
  instructor,
  className,
}: InstructorLabelProps): ReactNode => (
  <span
    className={cn(
      'flex min-w-0 items-center gap-2 text-sm text-muted',
      className,
    )}
  >
    <CoverImage
      src={instructor.imageUrl}
      sizes='32px'
      isLazy
      className='size-7 rounded-full'
    />
    <span className='line-clamp-2'>{instructor.name}</span>
  </span>
)
