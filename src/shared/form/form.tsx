'use client'

import { useRef, useState, type ReactNode, type SubmitEvent } from 'react'
import {
  FormProvider,
  useFormState,
  type FieldValues,
  type Path,
  type UseFormReturn,
} from 'react-hook-form'

import { isApiFailure } from '../api'
import { cn } from '../lib/class-names'
import { ignoreRepeatedClick } from '../lib/ignore-repeated-click'
import { useIsHydrated } from '../lib/use-is-hydrated'
import { useNavigation } from '../navigation'
import { useToast } from '../toast'
import { Button, type ButtonProps } from '../ui/button'
import { FormCloseGuard } from './form-close-guard'
import { SubmitLockContext, useIsSubmitLocked } from './submit-lock'

interface FormProps<Input extends FieldValues, Output> {
  form: UseFormReturn<Input, unknown, Output>
  /** Rejecting with an API failure shows its field errors and keeps the input. */
  onSubmit(values: Output): unknown
  className?: string
  children: ReactNode
}

export const Form = <Input extends FieldValues, Output>({
  form,
  onSubmit,
  className,
  children,
}: FormProps<Input, Output>): ReactNode => {
  const isHydrated = useIsHydrated()
  const { isNavigating } = useNavigation()
  const { clearToasts } = useToast()
  const isSubmitting = useRef(false)
  const [lockCount, setLockCount] = useState(0)

  const submitValues = async (values: Output): Promise<void> => {
    try {
      await onSubmit(values)
    } catch (error) {
      if (!isApiFailure(error)) throw error
      Object.entries(error.fieldErrors).forEach(([name, message], index) => {
        form.setError(
          name as Path<Input>,
          { message },
          { shouldFocus: index === 0 },
        )
      })
    }
  }

  const handleSubmit = async (event: SubmitEvent): Promise<void> => {
    event.preventDefault()
    if (isSubmitting.current || isNavigating || lockCount > 0) return
    isSubmitting.current = true
    clearToasts()
    try {
      await form.handleSubmit(submitValues)(event)
    } finally {
      isSubmitting.current = false
    }
  }

  return (
    <FormProvider {...form}>
      <form noValidate method='post' onSubmit={handleSubmit}>
        {/* Hydration would discard what was typed before it. */}
        <fieldset
          disabled={!isHydrated}
          className={cn('flex min-w-0 flex-col gap-5', className)}
        >
          <SubmitLockContext value={{ lockCount, setLockCount }}>
            {children}
            <FormCloseGuard />
          </SubmitLockContext>
        </fieldset>
      </form>
    </FormProvider>
  )
}

export const SubmitButton = ({
  disabled,
  ...props
}: ButtonProps): ReactNode => {
  const { isSubmitting } = useFormState()
  const isLocked = useIsSubmitLocked()
  return (
    <Button
      type='submit'
      isLoading={isSubmitting}
      disabled={disabled || isLocked}
      onClickCapture={ignoreRepeatedClick}
      {...props}
    />
  )
}
