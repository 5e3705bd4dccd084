import type { Me } from '@tani/domain/api/account'
import BadgeCheck from 'lucide-react-native/icons/badge-check'
import LogOut from 'lucide-react-native/icons/log-out'
import type { ReactElement } from 'react'
import { useTranslation } from 'react-i18next'
import { Columns } from '../../components/Columns'
import { LanguageSwitch } from '../../components/LanguageSwitch'
import { QueryScreen } from '../../components/QueryScreen'
import { SecondLife } from '../../components/SecondLife'
import { signOut, useMeQuery } from '../../data/me'
import { Avatar, Banner, Button, Row, Stack, StatusChip, Text, useWide } from '../../ui'
import { AboutMenu, AccountMenu, SellingMenu, StaffMenu } from './menus'

const AVATAR_SIZE = 64

function Identity({ me }: { me: Me }): ReactElement {
  const { t } = useTranslation()
  return (
    <Row gap="lg">
      <Avatar name={me.name ?? ''} size={AVATAR_SIZE} />
      <Stack grow gap="xs">
        <Text variant="title" numberOfLines={2}>
          {me.name}
        </Text>
        <Row wrap>
          {me.verified && <StatusChip tone="brand" icon={BadgeCheck} label={t('browse.verified')} />}
          <Text tone="muted">{t('profile.sales', { count: me.salesCompleted })}</Text>
        </Row>
      </Stack>
    </Row>
  )
}

export function ProfileScreen(): ReactElement {
  const { t } = useTranslation()
  const wide = useWide()
  return (
    <QueryScreen
      query={useMeQuery()}
      title={t('common.tabs.Profile')}
      leading="none"
      width={wide ? 'page' : 'column'}
      trailing={!wide && <LanguageSwitch />}
    >
      {(me) => (
        <>
          <Identity me={me} />
          {me.suspended && <Banner tone="warn" title={t('errors.codes.account_suspended')} />}
          <SecondLife />
          <Columns
            first={
              <Stack gap="lg">
                <StaffMenu />
                <SellingMenu me={me} />
                <AccountMenu me={me} />
              </Stack>
            }
            second={
              <Stack gap="lg">
                <AboutMenu />
                <Button
                  variant="outline"
                  icon={LogOut}
                  label={t('profile.signOut')}
                  onPress={() => void signOut()}
                />
              </Stack>
            }
          />
        </>
      )}
    </QueryScreen>
  )
}
