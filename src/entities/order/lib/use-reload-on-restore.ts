'use client'

import { useEffect } from 'react'

/** Reloads a page from the back-forward cache, whose state is from before the payment. */
export function useReloadOnRestore(): void {
  useEffect(() => {
    const reloadRestoredPage = (event: PageTransitionEvent): void => {
      if (event.persisted) location.reload()
    }
    window.addEventListener('pageshow', reloadRestoredPage)
    return () => window.removeEventListener('pageshow', reloadRestoredPage)
  }, [])
}
