import type { ReactNode } from 'react'

import { useWaitlistItems } from '../model/use-waitlist-items'
import { WaitlistCard } from './waitlist-card'

export const WaitlistOffers = (): ReactNode => {
  // Offers sort before waiting entries, so they are on the first page.
  const { data, refetch } = useWaitlistItems(1)
  return data?.items
    .filter(item => item.status === 'offered')
    .map(item => <WaitlistCard key={item.id} item={item} onChange={refetch} />)
}
