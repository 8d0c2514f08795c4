import type { ReactNode } from 'react'

import type { TicketPlanSummary } from '@contracts/ticket/ticket-types'

import { TicketPlanCard } from './ticket-plan-card'

interface TicketPlanGridProps {
  plans: TicketPlanSummary[]
  /** True when the grid is below the first screenful. */
  isLazy?: boolean
}

export const TicketPlanGrid = ({
  plans,
  isLazy,
}: TicketPlanGridProps): ReactNode => (
  <ul className='grid grid-cols-2 gap-3 tab:grid-cols-4 pc:gap-5'>
    {plans.map(plan => (
      <TicketPlanCard key={plan.id} plan={plan} isLazy={isLazy} />
    ))}
  </ul>
)
