import type { ReactNode } from 'react'

import { TicketPlanGrid } from '@/entities/ticket'
import { fetchPublicData, getTranslation } from '@/shared/server'
import { Section } from '@/shared/ui/section'
import type { Page } from '@contracts/api/pagination'
import type { TicketPlanSummary } from '@contracts/ticket/ticket-types'

const PLAN_COUNT = 4

export const TicketSection = async (): Promise<ReactNode> => {
  const { t } = await getTranslation('ticket')
  const { items: plans } = await fetchPublicData<Page<TicketPlanSummary>>(
    '/api/v1/ticket-plans',
    { pageSize: PLAN_COUNT },
  )
  if (plans.length === 0) return null

  return (
    <Section
      title={t('title')}
      link={{ href: '/class/list?tab=ticket', label: t('viewAll') }}
    >
      <TicketPlanGrid isLazy plans={plans} />
    </Section>
  )
}
