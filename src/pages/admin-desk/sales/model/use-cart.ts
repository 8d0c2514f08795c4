import { useState } from 'react'

import {
  createCartState,
  loadCartState,
  saveCartState,
  type CartEntry,
  type CartState,
} from '@/features/point-of-sale'
import type { DeskPayment } from '@contracts/point-of-sale/desk-payment-schema'
import type { SaleItem } from '@contracts/point-of-sale/desk-sale'
import type { DeskSelection } from '@contracts/point-of-sale/desk-sale-schema'

export interface Cart extends CartState {
  /** One selection per unit. */
  lines: DeskSelection[]
  hasItem(item: SaleItem): boolean
  /** A product that is added again gains a unit. Any other item is replaced. */
  addItem(item: SaleItem, ticket?: SaleItem['ticket']): void
  /** A `quantity` of 0 removes the entry. */
  setQuantity(entry: CartEntry, quantity: number): void
  setCouponId(couponId?: number): void
  setPointCode(pointCode?: string): void
  setPaymentDraft(paymentDraft: DeskPayment): void
  /** An empty cart resumes that customer's unfinished sale. */
  changeCustomer(customerId?: number): void
}

function isSameItem(first: SaleItem, second: SaleItem): boolean {
  return JSON.stringify(first.selection) === JSON.stringify(second.selection)
}

function listEntryLines({
  item,
  quantity,
  ticket,
}: CartEntry): DeskSelection[] {
  return item.selection.kind === 'lesson'
    ? [{ ...item.selection, ticketId: ticket?.id }]
    : Array.from({ length: quantity }, () => item.selection)
}

export function getMaxQuantity({
  selection,
  remainingCount,
}: SaleItem): number {
  return selection.kind === 'product' && remainingCount ? remainingCount : 1
}

/** Keeps the items, without another customer's tickets, coupon and point code. */
function assignCustomer(state: CartState, customerId?: number): CartState {
  if (state.customerId === customerId) return state
  return {
    customerId,
    entries: state.entries.map(({ item, quantity }) => ({ item, quantity })),
    idempotencyKey: state.idempotencyKey,
  }
}

export function useCart(customerId?: number): Cart {
  const [savedState, setSavedState] = useState(() => loadCartState(customerId))
  // A link or the back button changes `customerId` without `changeCustomer`.
  const state = assignCustomer(savedState, customerId)
  const { entries } = state

  const updateState = (nextState: CartState): void => {
    setSavedState(nextState)
    saveCartState(nextState)
  }

  const setEntries = (nextEntries: CartEntry[]): void =>
    updateState(
      nextEntries.length > 0
        ? { ...state, entries: nextEntries }
        : { ...createCartState(customerId), pointCode: state.pointCode },
    )

  const updateEntry = (target: CartEntry, changes: Partial<CartEntry>): void =>
    setEntries(
      entries
        .map(entry => (entry === target ? { ...entry, ...changes } : entry))
        .filter(entry => entry.quantity > 0),
    )

  const findEntry = (item: SaleItem): CartEntry | undefined =>
    entries.find(entry => isSameItem(entry.item, item))

  return {
    ...state,
    lines: entries.flatMap(listEntryLines),
    hasItem: item => findEntry(item) !== undefined,
    addItem(item, ticket) {
      const entry = findEntry(item)
      if (!entry) return setEntries([...entries, { item, ticket, quantity: 1 }])
      const quantity = Math.min(entry.quantity + 1, getMaxQuantity(item))
      updateEntry(entry, { ticket, quantity })
    },
    setQuantity: (entry, quantity) => updateEntry(entry, { quantity }),
    setCouponId: couponId => updateState({ ...state, couponId }),
    setPointCode: pointCode => updateState({ ...state, pointCode }),
    setPaymentDraft: paymentDraft => updateState({ ...state, paymentDraft }),
    changeCustomer: nextCustomerId =>
      updateState(
        entries.length > 0
          ? assignCustomer(state, nextCustomerId)
          : loadCartState(nextCustomerId),
      ),
  }
}
