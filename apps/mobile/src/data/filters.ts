import type { Emirate } from '@tani/domain/enums'
import { atom, getDefaultStore, useAtom } from 'jotai'
import { readSaved, save } from '../device/storage'
import { accountOf } from './cache'
import { currentSession, useSession, type Session } from './session'

const KEY = 'browsing'
const MOST_RECENT = 6

/** What the device remembers of how one account browses. Another account starts afresh, and replaces it. */
type Browsing = { account: string; emirate?: Emirate; recent: string[] }

const browsingAtom = atom(readSaved<Browsing | null>(KEY, null))

function browsingOf(session: Session | null, kept: Browsing | null): Browsing {
  const account = accountOf(session)
  return kept?.account === account ? kept : { account, recent: [] }
}

function useBrowsing(): [Browsing, (change: Partial<Browsing>) => void] {
  const [kept, setKept] = useAtom(browsingAtom)
  const browsing = browsingOf(useSession(), kept)
  const update = (change: Partial<Browsing>): void => {
    const changed = { ...browsing, ...change }
    setKept(changed)
    save(KEY, changed)
  }
  return [browsing, update]
}

/** The emirate that Home shows. Undefined is all of them. */
export function homeEmirate(): Emirate | undefined {
  return browsingOf(currentSession(), getDefaultStore().get(browsingAtom)).emirate
}

export function useHomeEmirate(): [Emirate | undefined, (emirate: Emirate | undefined) => void] {
  const [browsing, update] = useBrowsing()
  return [browsing.emirate, (emirate) => update({ emirate })]
}

export function useRecentSearches(): { recent: string[]; remember: (q: string) => void; forget: () => void } {
  const [{ recent }, update] = useBrowsing()
  return {
    recent,
    remember: (q) => update({ recent: [...new Set([q, ...recent])].slice(0, MOST_RECENT) }),
    forget: () => update({ recent: [] }),
  }
}
