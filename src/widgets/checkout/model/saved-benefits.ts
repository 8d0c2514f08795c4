import {
  readSessionValue,
  writeSessionValue,
} from '@/shared/lib/session-storage'

const STORAGE_KEY = 'checkoutBenefits'

/** The coupon and points chosen in the checkout at `url`. */
interface SavedBenefits {
  url: string
  couponId: number | null
  pointAmount: number
}

export function saveBenefits(benefits: SavedBenefits): void {
  writeSessionValue(STORAGE_KEY, benefits)
}

/** Returns null unless `url` is the checkout that this tab had open last. */
export function readSavedBenefits(url: string): SavedBenefits | null {
  const benefits = readSessionValue<SavedBenefits>(STORAGE_KEY)
  return benefits?.url === url ? benefits : null
}
