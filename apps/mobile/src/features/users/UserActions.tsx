import { getUser, listUsers, setSuspended, setVerified, type UserRecord } from '@tani/domain/api/users'
import BadgeCheck from 'lucide-react-native/icons/badge-check'
import type { ReactElement } from 'react'
import { useTranslation } from 'react-i18next'
import { useFailureToast } from '../../components/failures'
import { mayOpen, useMe } from '../../data/me'
import { useWrite } from '../../data/write'
import { Button, Row, useConfirm } from '../../ui'

export function UserActions({ user }: { user: UserRecord }): ReactElement {
  const { t } = useTranslation()
  const me = useMe()
  const confirm = useConfirm()
  const showFailure = useFailureToast()
  const options = {
    refreshes: [getUser, listUsers],
    onError: showFailure,
  }
  const badge = useWrite(setVerified, options)
  const suspension = useWrite(setSuspended, options)
  const { id, verified, suspended } = user

  async function ask(act: 'revoke' | 'suspend', send: () => void): Promise<void> {
    const question = {
      title: t(`users.acts.${act}.question`),
      message: t(`users.acts.${act}.effect`),
      confirmLabel: t(`users.acts.${act}.confirm`),
      danger: true,
    }
    if (await confirm(question)) send()
  }
  const toggleBadge = (): void => badge.mutate({ id, verified: !verified })
  const toggleSuspension = (): void => suspension.mutate({ id, suspended: !suspended })

  return (
    <Row gap="md" align="stretch">
      {me && mayOpen(me, setSuspended.access) && (
        <Button
          grow
          variant={suspended ? 'outline' : 'danger'}
          label={suspended ? t('users.acts.restore') : t('users.acts.suspend.action')}
          busy={suspension.isPending}
          onPress={suspended ? toggleSuspension : () => void ask('suspend', toggleSuspension)}
        />
      )}
      <Button
        grow
        variant={verified ? 'outline' : 'filled'}
        icon={verified ? undefined : BadgeCheck}
        label={verified ? t('users.acts.revoke.action') : t('users.acts.grant')}
        disabled={!verified && user.badgeObstacles.length > 0}
        busy={badge.isPending}
        onPress={verified ? () => void ask('revoke', toggleBadge) : toggleBadge}
      />
    </Row>
  )
}
