'use client'

import { catchError } from 'next/error'

import { ErrorPage, LayoutErrorPage, RootErrorPage } from '@/pages/status/error'

// These ship in the layouts' scripts. Each error.tsx file would add a script
// request to every page below it.

/** Replaces a failed page, inside its layout. */
export const PageErrorBoundary = catchError((_props: object, { error }) => (
  <ErrorPage error={error} />
))

/** Replaces a failed site or console layout. */
export const LayoutErrorBoundary = catchError((_props: object, { error }) => (
  <LayoutErrorPage error={error} />
))

/** Replaces a failed provider. */
export const RootErrorBoundary = catchError((_props: object, { error }) => (
  <RootErrorPage error={error} />
))
