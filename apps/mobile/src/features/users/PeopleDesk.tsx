import { getUser, listUsers, type UserRecord, type UserRow } from '@tani/domain/api/users'
import { cleanLine } from '@tani/domain/typing'
import { useState, type ReactElement, type ReactNode } from 'react'
import { useTranslation } from 'react-i18next'
import { DeskSearch } from '../../components/DeskSearch'
import { shownData } from '../../components/query-states'
import { QueryList } from '../../components/QueryList'
import { QueryScreen } from '../../components/QueryScreen'
import { useSettled } from '../../components/useSettled'
import { useMe } from '../../data/me'
import { usePages, useRead } from '../../data/read'
import { leftToRight } from '../../text/bidi'
import { Avatar, EmptyState, ListRow, Screen, SplitView, useWide, type ScreenFrameProps } from '../../ui'

type Props = {
  desk: 'Users' | 'Roles'
  openId: string | undefined
  onOpen: (id: string | undefined) => void
  /** Lists only staff until a search is typed. */
  staffFirst?: boolean
  /** What a row says under the name. */
  summary: (user: UserRow) => ReactNode
  /** The open person's Screen, which takes `frame` as its props. */
  children: (user: UserRecord, frame: ScreenFrameProps) => ReactElement
}

/** Finds a person and opens her record. */
export function PeopleDesk({ desk, openId, onOpen, staffFirst, summary, children }: Props): ReactElement {
  const { t } = useTranslation()
  const [typed, setTyped] = useState('')
  const q = useSettled(cleanLine(typed))
  const query = usePages(listUsers, q === '' ? { staff: staffFirst } : { q }, { keepPrevious: true })
  const searchLabel = useMe()?.roles.includes('admin') ? t('users.findByEmail') : t('users.find')
  const list = (
    <Screen scroll={false} leading="none" title={t(`common.desks.${desk}`)}>
      <QueryList
        query={query}
        gap="xs"
        header={<DeskSearch label={searchLabel} value={typed} onChangeText={setTyped} />}
        empty={<EmptyState title={t('users.nobody')} message={t('users.nobodyHint')} />}
        renderItem={(user) => (
          <ListRow
            title={user.name ?? t('users.unnamed')}
            subtitle={user.email && leftToRight(user.email)}
            leading={<Avatar name={user.name ?? user.email ?? ''} />}
            selected={user.id === openId}
            onPress={() => onOpen(user.id)}
          >
            {summary(user)}
          </ListRow>
        )}
      />
    </Screen>
  )
  const detail = openId && (
    <Person key={openId} id={openId} desk={desk} onClose={() => onOpen(undefined)}>
      {children}
    </Person>
  )
  return (
    <SplitView
      list={list}
      detail={detail}
      placeholder={<EmptyState art="teddy" title={t(`users.choose.${desk}`)} />}
    />
  )
}

type PersonProps = Pick<Props, 'desk' | 'children'> & { id: string; onClose: () => void }

function Person({ id, desk, onClose, children }: PersonProps): ReactElement {
  const { t } = useTranslation()
  const query = useRead(getUser, { id })
  const user = shownData(query)
  const frame: ScreenFrameProps = { leading: useWide() ? 'none' : 'back', onBack: onClose }
  if (user === undefined) {
    return (
      <QueryScreen {...frame} query={query} title={t(`common.desks.${desk}`)}>
        {() => null}
      </QueryScreen>
    )
  }
  const subtitle = user.email && leftToRight(user.email)
  return children(user, { ...frame, title: user.name ?? t('users.unnamed'), subtitle })
}
