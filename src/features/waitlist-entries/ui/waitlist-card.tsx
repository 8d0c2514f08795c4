import type { ReactNode } from 'react'
import { useTranslation } from 'react-i18next'

import { LessonHeading } from '@/entities/attendance'
import { getClassCheckoutUrl } from '@/entities/booking'
import { getClassUrl } from '@/entities/class'
import { LeaveWaitlistButton, OfferCountdown } from '@/entities/waitlist'
import { Badge } from '@/shared/ui/badge'
import { ButtonLink } from '@/shared/ui/button-link'
import type { WaitlistItem } from '@contracts/waitlist/waitlist'

interface WaitlistCardProps {
  item: WaitlistItem
  onChange(): unknown
}

export const WaitlistCard = ({
  item,
  onChange,
}: WaitlistCardProps): ReactNode => {
  const { t } = useTranslation('waitlist')
  const { lesson, position } = item
  return (
    <article className='flex flex-col gap-3 rounded-card bg-white p-4 tab:flex-row tab:items-center pc:p-5'>
      <LessonHeading
        lesson={lesson}
        href={getClassUrl(lesson.classId, lesson.id)}
      >
        {item.status === 'offered' ? (
          <>
            <Badge tone='success'>{t('offered')}</Badge>
            <OfferCountdown entry={item} />
          </>
        ) : (
          <>
            <Badge tone='primary'>{t('position', { position })}</Badge>
            {item.isAutomatic && <Badge>{t('automatic.badge')}</Badge>}
          </>
        )}
      </LessonHeading>
      <div className='flex shrink-0 flex-wrap gap-2 *:grow'>
        <LeaveWaitlistButton entry={item} size='medium' onSettled={onChange} />
        {item.offerRemainingSeconds > 0 && (
          <ButtonLink
            href={getClassCheckoutUrl([
              { kind: 'lesson', lessonId: lesson.id },
            ])}
            size='medium'
          >
            {t('accept')}
          </ButtonLink>
        )}
      </div>
    </article>
  )
}
