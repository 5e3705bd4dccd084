import type { Photo } from '@tani/domain/api/shapes'
import type { Category, Condition, Size } from '@tani/domain/enums'
import type { SafetyAnswers } from '@tani/domain/safety/answers'
import { useMemo } from 'react'
import { useMMKVString } from 'react-native-mmkv'
import type { LocalPhoto } from '../device/local-photo'
import { discardPhoto } from '../device/photo-store'
import { secrets } from '../device/secrets'
import { parseSaved, save, storage } from '../device/storage'
import { accountOf } from './cache'
import { currentSession, useSession } from './session'

/** A listing as it is typed, without its photos and its minimum. */
export type DraftValues = {
  title: string
  brand: string
  barcode: string
  category: Category | null
  /** Once true, the title no longer suggests a category. */
  categoryChosen: boolean
  condition: Condition | null
  size: Size | null
  lot: boolean
  pieces: string
  description: string
  /** As typed. `labelPhotoId` holds a draft photo's key until that photo is uploaded. */
  answers: SafetyAnswers
  priceAed: string
  newPriceAed: string
  negotiable: boolean
  minimum: 'keep' | 'replace'
  pickupAddressId: string
}

/** On the device, on the server, or both. The photos that an edit starts with are only on the server. */
export type DraftPhoto = { key: string; local?: LocalPhoto; uploaded?: Photo }

export type Draft = {
  id: string
  account: string
  /** Set for unsent changes to a listing that the server already has. */
  listingId?: string
  values: DraftValues
  photos: DraftPhoto[]
  /** The idempotency key of a submission that got no answer, and so may have made a listing. */
  sentKey?: string
}

const listKey = (account: string): string => `drafts.${account}`
const minimumKey = ({ account, id }: Draft): string => `minimum.${account}.${id}`

function parseDrafts(text: string | undefined): Draft[] {
  const saved = parseSaved(text)
  return Array.isArray(saved) ? (saved as Draft[]) : []
}

function readDrafts(account: string): Draft[] {
  return parseDrafts(storage.getString(listKey(account)))
}

/** The signed-in account's drafts, last changed first. They outlive a restart and the end of a session. */
export function useDrafts(): Draft[] {
  const [text] = useMMKVString(listKey(accountOf(useSession())), storage)
  return useMemo(() => parseDrafts(text), [text])
}

/** This draft with every change saved since, or itself until its first save. */
export function useLatestDraft(draft: Draft): Draft {
  return useDrafts().find(({ id }) => id === draft.id) ?? draft
}

/** This draft as it now stands on the device, if it is there. */
export function savedDraft({ account, id }: Draft): Draft | undefined {
  return readDrafts(account).find((draft) => draft.id === id)
}

function allBut({ account, id }: Draft): Draft[] {
  return readDrafts(account).filter((draft) => draft.id !== id)
}

/** Applies `change` to the saved copy, or to `draft` itself at its first save. */
export function saveDraft(draft: Draft, change: (latest: Draft) => Partial<Draft> = () => ({})): void {
  const latest = savedDraft(draft) ?? draft
  save(listKey(draft.account), [{ ...latest, ...change(latest) }, ...allBut(draft)])
}

export async function deleteDraft(draft: Draft): Promise<void> {
  const photos = savedDraft(draft)?.photos ?? []
  save(listKey(draft.account), allBut(draft))
  secrets.remove(minimumKey(draft))
  await Promise.all(photos.flatMap(({ local }) => (local ? discardPhoto(local) : [])))
}

/** For an account that is being deleted. */
export async function deleteAllDrafts(): Promise<void> {
  await Promise.all(readDrafts(accountOf(currentSession())).map(deleteDraft))
}

export function readDraftMinimum(draft: Draft): string {
  return secrets.get(minimumKey(draft)) ?? ''
}

/** The minimum stays out of plain storage. */
export function saveDraftMinimum(draft: Draft, typed: string): void {
  secrets.set(minimumKey(draft), typed)
}
