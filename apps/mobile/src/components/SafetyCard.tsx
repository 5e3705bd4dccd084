import { getListingSafety, type ListingSafety } from '@tani/domain/api/safety'
import ShieldCheck from 'lucide-react-native/icons/shield-check'
import UserRound from 'lucide-react-native/icons/user-round'
import type { ReactElement } from 'react'
import { useTranslation } from 'react-i18next'
import { useRead } from '../data/read'
import { useAppNavigation } from '../routes'
import { formatDate } from '../text/format'
import { Banner, Button, Card, Icon, type IconType, Row, Skeleton, Stack, Text, type Tone } from '../ui'
import { useOpenDesks } from './frame/desks'
import { RecallNotice } from './RecallNotice'
import { hasAnswers, SafetyLine, SellerAnswers } from './SellerAnswers'

function Heading({ icon, tone, text }: { icon: IconType; tone: Tone; text: string }): ReactElement {
  return (
    <Row>
      <Icon icon={icon} tone={tone} size={20} />
      <Text grow variant="strong" tone={tone} heading={2}>
        {text}
      </Text>
    </Row>
  )
}

function WeChecked({ safety }: { safety: ListingSafety }): ReactElement {
  const { t } = useTranslation()
  const { recallStanding, recallListDate, checks } = safety
  return (
    <Card tone="brand" gap="xs">
      <Heading icon={ShieldCheck} tone="brand" text={t('safety.card.weChecked')} />
      <SafetyLine mark="good" text={t('safety.card.reviewed')} />
      {checks
        .filter((check) => check !== 'nothingPrivate')
        .map((check) => (
          <SafetyLine key={check} mark="good" text={t(`safety.checks.${check}`)} />
        ))}
      {recallStanding === 'noMatch' && recallListDate !== null && (
        <SafetyLine mark="good" text={t('safety.card.noMatch', { date: formatDate(recallListDate) })} />
      )}
      {recallStanding === 'cleared' && <SafetyLine mark="plain" text={t('safety.card.cleared')} />}
      <Text variant="small" tone="muted">
        {t('safety.card.limits')}
      </Text>
    </Card>
  )
}

/** An approved item's safety record, with what we checked kept apart from what its seller says. */
export function SafetyCard({ listingId: id }: { listingId: string }): ReactElement {
  const { t } = useTranslation()
  const navigation = useAppNavigation()
  const desks = useOpenDesks()
  const { data: safety, isError, refetch } = useRead(getListingSafety, { id }, { persist: true })
  if (safety === undefined) {
    const retry = { label: t('safety.card.load'), onPress: () => void refetch() }
    return isError ? (
      <Banner tone="neutral" title={t('safety.card.unavailable')} action={retry} />
    ) : (
      <Skeleton height={132} round="card" />
    )
  }
  const { recall, recallStanding, answers } = safety
  return (
    <Stack>
      {recall && (recallStanding === 'open' || recallStanding === 'confirmed') && (
        <Banner
          tone={recallStanding === 'open' ? 'warn' : 'danger'}
          title={t(`safety.card.${recallStanding}`)}
        >
          <RecallNotice brief recall={recall} />
        </Banner>
      )}
      <WeChecked safety={safety} />
      {hasAnswers(answers) && (
        <Card gap="xs">
          <Heading icon={UserRound} tone="ink" text={t('safety.card.sellerSays')} />
          <SellerAnswers answers={answers} />
        </Card>
      )}
      {desks.includes('Review') && (
        <Button
          small
          variant="quiet"
          label={t('safety.card.openAtDesk')}
          onPress={() => navigation.navigate('Review', { id })}
        />
      )}
    </Stack>
  )
}
