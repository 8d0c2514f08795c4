import {
  readSessionValue,
  writeSessionValue,
} from '@/shared/lib/session-storage'

const STORAGE_KEY = 'lastCheckout'

/** The state of a submitted checkout, which must outlive the visit to the gateway. */
interface LastCheckout {
  url: string
  orderId: number
}

export function saveLastCheckout(checkout: LastCheckout): void {
  writeSessionValue(STORAGE_KEY, checkout)
}

/** Returns null when this tab has submitted no checkout or storage is disabled. */
export function readLastCheckout(): LastCheckout | null {
  return readSessionValue(STORAGE_KEY)
}
