import { nanoid } from '@reduxjs/toolkit'

import type { DeskPayment } from '@contracts/point-of-sale/desk-payment-schema'
import type { SaleItem } from '@contracts/point-of-sale/desk-sale'

const STORAGE_KEY = 'eightcount:desk-cart'

export interface CartEntry {
  item: SaleItem
  quantity: number
  /** The ticket that pays for a lesson. */
  ticket?: SaleItem['ticket']
}

export interface CartState {
  customerId?: number
  entries: CartEntry[]
  couponId?: number
  /** It authorizes spending points, so it must stay out of the URL. */
  pointCode?: string
  /** The payment form's input, not yet validated. */
  paymentDraft?: DeskPayment
  /** One key per sale: after a lost response, a reload or another method cannot sell twice. */
  idempotencyKey: string
}

export function createCartState(customerId?: number): CartState {
  return { customerId, entries: [], idempotencyKey: nanoid() }
}

/** Returns this tab's unfinished sale, unless it was for another customer. */
export function loadCartState(customerId?: number): CartState {
  const state: CartState | null = JSON.parse(
    sessionStorage.getItem(STORAGE_KEY) ?? 'null',
  )
  return state && state.customerId === customerId
    ? state
    : createCartState(customerId)
}

export function saveCartState(state: CartState): void {
  sessionStorage.setItem(STORAGE_KEY, JSON.stringify(state))
}

export function deleteCartState(): void {
  sessionStorage.removeItem(STORAGE_KEY)
}
