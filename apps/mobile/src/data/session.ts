import { atom, getDefaultStore, useAtomValue } from 'jotai'
import { eraseSharedCopies } from '../device/save-file'
import { sessionSlot } from '../device/secure-store'
import { parseSaved } from '../device/storage'

export type Session = { token: string; userId: string }

const store = getDefaultStore()
const sessionAtom = atom((parseSaved(sessionSlot.read()) ?? null) as Session | null)

export function currentSession(): Session | null {
  return store.get(sessionAtom)
}

export function useSession(): Session | null {
  return useAtomValue(sessionAtom)
}

export function onSessionChange(listener: () => void): () => void {
  return store.sub(sessionAtom, listener)
}

export function keepSession(session: Session): void {
  sessionSlot.write(JSON.stringify(session))
  store.set(sessionAtom, session)
}

export async function dropSession(): Promise<void> {
  store.set(sessionAtom, null)
  await sessionSlot.erase()
  eraseSharedCopies()
}

export function authorization(session: Session | null): Record<string, string> {
  return session ? { Authorization: `Bearer ${session.token}` } : {}
}
