import { useEffect, type ReactNode } from 'react'
import { useWatch } from 'react-hook-form'
import { useTranslation } from 'react-i18next'

import { Form, SubmitButton, TextField, useZodForm } from '@/shared/form'
import { useLanguage } from '@/shared/i18n'
import { Callout } from '@/shared/ui/callout'
import { RadioCard } from '@/shared/ui/radio-card'
import { formatWon } from '@contracts/format/format-number'
import { DESK_METHODS } from '@contracts/point-of-sale/desk-methods'
import {
  deskPaymentSchema,
  type DeskPayment,
} from '@contracts/point-of-sale/desk-payment-schema'

interface DeskPaymentFormProps {
  amount: number
  isReady?: boolean
  initialValues?: DeskPayment
  onChange?(values: DeskPayment): void
  onSubmit(payment: DeskPayment): Promise<unknown>
}

export const DeskPaymentForm = ({
  amount,
  isReady = true,
  initialValues = { method: 'terminal', cashReceiptNumber: '' },
  onChange,
  onSubmit,
}: DeskPaymentFormProps): ReactNode => {
  const { t } = useTranslation('adminDesk')
  const language = useLanguage()
  const form = useZodForm(deskPaymentSchema, initialValues)
  const selectedMethod = useWatch({ control: form.control, name: 'method' })

  useEffect(
    () =>
      form.subscribe({
        formState: { values: true },
        callback: ({ values }) => onChange?.(values),
      }),
    [form, onChange],
  )

  return (
    <Form form={form} onSubmit={onSubmit} className='gap-3'>
      <div
        role='radiogroup'
        aria-label={t('payment.method')}
        className='grid grid-cols-3 gap-2'
      >
        {DESK_METHODS.map(method => (
          <RadioCard
            key={method}
            value={method}
            className='justify-center px-1 font-semibold'
            {...form.register('method', {
              onChange: () =>
                form.resetField('cashReceiptNumber', { defaultValue: '' }),
            })}
          >
            {t(`methods.${method}`)}
          </RadioCard>
        ))}
      </div>
      {selectedMethod === 'terminal' ? (
        <Callout>{t('payment.terminalHint')}</Callout>
      ) : (
        <TextField
          name='cashReceiptNumber'
          label={t('payment.cashReceiptNumber')}
          autoComplete='off'
        />
      )}
      <SubmitButton disabled={!isReady}>
        {t('payment.submit', { amount: formatWon(amount, language) })}
      </SubmitButton>
    </Form>
  )
}
