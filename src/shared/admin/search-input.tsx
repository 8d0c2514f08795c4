import { Search } from 'lucide-react'
import type { KeyboardEvent, ReactNode } from 'react'

import { MAX_KEYWORD_LENGTH } from '@contracts/search/search-limits'

import { Input } from '../ui/input'

interface SearchInputProps {
  /** Says what can be searched. */
  label: string
  value: string
  onChange(value: string): void
  onKeyDown?(event: KeyboardEvent): void
}

/** The field of a search that runs while staff type. */
export const SearchInput = ({
  label,
  value,
  onChange,
  onKeyDown,
}: SearchInputProps): ReactNode => (
  <div className='relative flex items-center'>
    <Search className='pointer-events-none absolute left-3 size-5 text-muted' />
    <Input
      type='search'
      aria-label={label}
      placeholder={label}
      autoComplete='off'
      maxLength={MAX_KEYWORD_LENGTH}
      value={value}
      onChange={event => onChange(event.target.value)}
      onKeyDown={onKeyDown}
      className='text-ellipsis pl-10'
    />
  </div>
)
