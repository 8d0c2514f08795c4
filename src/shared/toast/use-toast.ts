'use client'

import { useMemo } from 'react'
import { useDispatch } from 'react-redux'

import { clearToasts, showToast, type ToastType } from './toast-slice'

interface ToastActions {
  showToast(type: ToastType, message?: string): void
  /** Call it when a submission starts, so that the previous result does not outlive it. */
  clearToasts(): void
}

export function useToast(): ToastActions {
  const dispatch = useDispatch()
  return useMemo(
    () => ({
      showToast: (type, message) => void dispatch(showToast(type, message)),
      clearToasts: () => void dispatch(clearToasts()),
    }),
    [dispatch],
  )
}
