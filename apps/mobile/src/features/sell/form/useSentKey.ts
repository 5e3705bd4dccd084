import { useRef } from 'react'
import { saveDraft, savedDraft, type Draft } from '../../../data/drafts'
import type { RequestError } from '../../../data/request-error'
import { randomId } from '../../../device/random-id'

type SentKey = { take: () => string; noteFailure: (error: RequestError) => void }

/** Once a try may have arrived, every later one has its key, whatever has changed: a draft makes one listing. */
export function useSentKey(draft: Draft): SentKey {
  const isFirstTry = useRef(false)
  return {
    // Saved before the request leaves, since the app may be closed while it waits.
    take: () => {
      const kept = savedDraft(draft)?.sentKey
      const sentKey = kept ?? randomId()
      isFirstTry.current = kept === undefined
      saveDraft(draft, () => ({ sentKey }))
      return sentKey
    },
    // The refusal of a later try says nothing of an earlier one.
    noteFailure: ({ outcomeUnknown }) => {
      if (isFirstTry.current && !outcomeUnknown && savedDraft(draft))
        saveDraft(draft, () => ({ sentKey: undefined }))
    },
  }
}
