import { isApiFailure } from '../api'

/** Whether a change was refused because someone else changed the record first. */
export function isStaleEdit(error: unknown): boolean {
  return isApiFailure(error) && error.code === 'staleEdit'
}
