'use client'

import { useState, type ReactNode } from 'react'
import type { FieldValues } from 'react-hook-form'
import { useTranslation } from 'react-i18next'
import type { ZodType } from 'zod'

import { isStaleEdit } from '@/shared/admin'
import { Form, hasEdit, SubmitButton, useZodForm } from '@/shared/form'
import { useLeaveGuard } from '@/shared/navigation'
import { useToast } from '@/shared/toast'
import { Button } from '@/shared/ui/button'
import { Callout } from '@/shared/ui/callout'

import { mergeEdits } from '../model/merge-edits'

interface EditFormProps {
  schema: ZodType<FieldValues, FieldValues>
  /** With the `version` of what is edited, unless it is new. */
  initialValues: FieldValues
  /** Resolves to the saved values when the form stays open afterwards. */
  onSave(values: FieldValues): Promise<FieldValues | void>
  loadLatestValues?(): Promise<FieldValues>
  submitLabel?: string
  children: ReactNode
}

/** A form that sends the version it started from, and keeps the input of a stale edit. */
export const EditForm = ({
  schema,
  initialValues,
  onSave,
  loadLatestValues,
  submitLabel,
  children,
}: EditFormProps): ReactNode => {
  const { t } = useTranslation(['adminRecord', 'admin'])
  const { showToast } = useToast()
  const form = useZodForm(schema, initialValues)
  const { defaultValues, dirtyFields } = form.formState
  const [isStale, setIsStale] = useState(false)
  useLeaveGuard(hasEdit(dirtyFields))

  const saveValues = async (values: FieldValues): Promise<void> => {
    try {
      const savedValues = await onSave({
        ...values,
        version: form.getValues('version'),
      })
      if (savedValues) form.reset(savedValues)
      showToast('success', t('admin:form.saved'))
    } catch (error) {
      setIsStale(isStaleEdit(error))
      throw error
    }
  }

  const mergeLatestValues = async (): Promise<void> => {
    // The API client reports a failure.
    const latestValues = await loadLatestValues?.().catch(() => undefined)
    if (!latestValues) return
    const editedEntries = Object.entries(form.getValues())
      .filter(([name]) => hasEdit(dirtyFields[name]))
      .map(([name, value]) => [
        name,
        mergeEdits(defaultValues?.[name], value, latestValues[name]),
      ])
    form.reset(latestValues)
    form.reset(
      { ...latestValues, ...Object.fromEntries(editedEntries) },
      { keepDefaultValues: true },
    )
    setIsStale(false)
  }

  return (
    <Form form={form} onSubmit={saveValues} className='gap-4'>
      {children}
      <div className='sticky bottom-0 z-20 flex flex-wrap items-center justify-end gap-3 bg-background py-3'>
        {isStale ? (
          <>
            <Callout
              role='alert'
              tone='warning'
              title={t('stale.title')}
              className='grow basis-72'
            >
              {t('stale.description')}
            </Callout>
            <Button onClick={mergeLatestValues}>{t('stale.merge')}</Button>
          </>
        ) : (
          <SubmitButton className='w-full tab:w-60'>
            {submitLabel ?? t('admin:form.save')}
          </SubmitButton>
        )}
      </div>
    </Form>
  )
}
