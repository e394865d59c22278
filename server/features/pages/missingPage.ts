import { Refusal } from '#server/platform/errors'
import { messagePage, type Page } from './layout'
import { Unavailable } from './loading'
import type { Reader } from './reader'

/** The page for an error that means "there is nothing here for a guest", if this is one. */
export function missingPage(reader: Reader, error: unknown): Page | undefined {
  const missing = (title: string, hint: string) => ({
    ...messagePage(reader, title, hint),
    status: 404,
  })
  if (error instanceof Unavailable) return missing(error.message, error.hint)
  const isUnknown = error instanceof Refusal && error.code === 'not_found'
  return isUnknown ? missing(reader.t.missing, reader.t.missingHint) : undefined
}
