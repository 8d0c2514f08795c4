export {
  createCartState,
  deleteCartState,
  loadCartState,
  saveCartState,
  type CartEntry,
  type CartState,
} from './model/cart-storage'
export { CustomerHeading } from './ui/customer-heading'
export { DeskHoldRow } from './ui/desk-hold-row'
export { DeskPaymentForm } from './ui/desk-payment-form'
export { DeskRow } from './ui/desk-row'
export { PickupRow } from './ui/pickup-row'
