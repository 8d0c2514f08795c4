import { createSlice, nanoid, type PayloadAction } from '@reduxjs/toolkit'

export type ToastType = 'success' | 'warning' | 'failure'

export interface Toast {
  id: string
  type: ToastType
  /** Without a message, the toast shows its type's default text. */
  message?: string
}

const MAX_TOAST_COUNT = 3

const initialState: Toast[] = []

export const toastSlice = createSlice({
  name: 'toasts',
  initialState,
  reducers: {
    showToast: {
      prepare: (type: ToastType, message?: string) => ({
        payload: { id: nanoid(), type, message },
      }),
      reducer: (toasts, { payload }: PayloadAction<Toast>) =>
        [
          ...toasts.filter(toast => toast.message !== payload.message),
          payload,
        ].slice(-MAX_TOAST_COUNT),
    },
    dismissToast: (toasts, { payload: id }: PayloadAction<string>) =>
      toasts.filter(toast => toast.id !== id),
    clearToasts: () => initialState,
  },
})

export const { showToast, dismissToast, clearToasts } = toastSlice.actions

export function getToastDuration(type: ToastType): number {
  return type === 'success' ? 1_000 : 5_000
}
