export { useWaitlistItems } from './model/use-waitlist-items'
export { WaitlistCard } from './ui/waitlist-card'
export { WaitlistOffers } from './ui/waitlist-offers'
