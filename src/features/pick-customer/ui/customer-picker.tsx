'use client'

import { UserPlus } from 'lucide-react'
import { useState, type KeyboardEvent, type ReactNode } from 'react'
import { useTranslation } from 'react-i18next'

import { SearchInput } from '@/shared/admin'
import { Button } from '@/shared/ui/button'
import type { CustomerMatch } from '@contracts/customer/customer-match'
import { isScanCode, SCAN_CODE_LENGTH } from '@contracts/validation/scan-code'

import { CustomerMatches } from './customer-matches'
import { WalkInForm } from './walk-in-form'

interface CustomerPickerProps {
  /** Also offers to create a record from a name alone. */
  allowsWalkIn?: boolean
  /** Gets a code that a USB scanner typed into the search field. */
  onScan?(code: string): void
  onSelect(customer: CustomerMatch): void
}

/** Finds a customer while staff type. It has its own form, so keep it outside a `Form`. */
export const CustomerPicker = ({
  allowsWalkIn,
  onScan,
  onSelect,
}: CustomerPickerProps): ReactNode => {
  const { t } = useTranslation('adminDesk')
  const [keyword, setKeyword] = useState('')
  const [isCreating, setIsCreating] = useState(false)

  const handleKeyDown = ({ key }: KeyboardEvent): void => {
    // The digits follow whatever was already in the field.
    const code = keyword.slice(-SCAN_CODE_LENGTH)
    if (!onScan || key !== 'Enter' || !isScanCode(code)) return
    setKeyword('')
    onScan(code)
  }

  if (isCreating) {
    return (
      <WalkInForm
        defaultName={/[\d@]/.test(keyword) ? '' : keyword}
        onCreate={onSelect}
        onCancel={() => setIsCreating(false)}
      />
    )
  }
  return (
    <div className='flex flex-col gap-2'>
      <SearchInput
        label={t('lookup.label')}
        value={keyword}
        onChange={setKeyword}
        onKeyDown={handleKeyDown}
      />
      {keyword.trim() && (
        <CustomerMatches keyword={keyword.trim()} onSelect={onSelect} />
      )}
      {allowsWalkIn && (
        <Button
          variant='secondary'
          size='medium'
          onClick={() => setIsCreating(true)}
        >
          <UserPlus />
          {t('lookup.addWalkIn')}
        </Button>
      )}
    </div>
  )
}
