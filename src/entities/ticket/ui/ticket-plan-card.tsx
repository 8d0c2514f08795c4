import type { ReactNode } from 'react'

import { getTranslation } from '@/shared/server'
import { Badge } from '@/shared/ui/badge'
import { OfferCard } from '@/shared/ui/offer-card'
import { formatWon } from '@contracts/format/format-number'
import type { TicketPlanSummary } from '@contracts/ticket/ticket-types'

interface TicketPlanCardProps {
  plan: TicketPlanSummary
  isLazy?: boolean
}

export const TicketPlanCard = async ({
  plan,
  isLazy,
}: TicketPlanCardProps): Promise<ReactNode> => {
  const { t, language } = await getTranslation('ticket')
  const unitPrice = Math.ceil(
    plan.price / (plan.creditCount ?? plan.validDayCount),
  )
  return (
    <OfferCard
      href={`/class/ticket/detail/${plan.id}`}
      imageUrl={plan.imageUrl}
      isLazy={isLazy}
      title={plan.title}
      description={t('plan.validity', { count: plan.validDayCount })}
      price={formatWon(plan.price, language)}
      badge={
        <Badge tone='primary'>
          {t(plan.creditCount === null ? 'plan.perDay' : 'plan.perLesson', {
            amount: formatWon(unitPrice, language),
          })}
        </Badge>
      }
    />
  )
}
