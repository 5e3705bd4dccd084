import {
  clearRecallMatch,
  confirmRecallMatch,
  listRecallMatches,
  type RecallMatch,
} from '@tani/domain/api/safety'
import type { ReactElement } from 'react'
import { useTranslation } from 'react-i18next'
import { StyleSheet } from 'react-native'
import { FailureBanner } from '../../components/failures'
import { photoSource } from '../../components/Photo'
import { RecallNotice } from '../../components/RecallNotice'
import { useWrite } from '../../data/write'
import {
  Banner,
  Button,
  Card,
  Gallery,
  Row,
  Screen,
  Section,
  Stack,
  Text,
  useConfirm,
  useToast,
  useWide,
} from '../../ui'

export function MatchPane({ match, onClose }: { match: RecallMatch; onClose: () => void }): ReactElement {
  const { t } = useTranslation()
  const wide = useWide()
  const toast = useToast()
  const confirm = useConfirm()
  const { id, listing, recall, whereabouts } = match
  const then = (words: string) => (): void => {
    toast(words)
    onClose()
  }
  const refreshes = [listRecallMatches]
  const confirmation = useWrite(confirmRecallMatch, {
    refreshes,
    onSuccess: then(t('safety.match.confirmed')),
  })
  const clearing = useWrite(clearRecallMatch, { refreshes, onSuccess: then(t('safety.match.cleared')) })
  const error = confirmation.error ?? clearing.error
  const effect = t(`safety.match.effect.${whereabouts}`)

  async function confirmMatch(): Promise<void> {
    const question = {
      title: t('safety.match.sure'),
      message: effect,
      confirmLabel: t('safety.match.yes'),
      danger: true,
    }
    if (await confirm(question)) confirmation.mutate({ id })
  }

  return (
    <Screen
      width="page"
      title={listing.title}
      subtitle={[listing.brand, t(`safety.match.where.${whereabouts}`)].filter(Boolean).join(' · ')}
      leading={wide ? 'none' : 'back'}
      onBack={onClose}
      footer={
        <>
          <FailureBanner error={error} />
          <Row justify="end">
            <Button
              grow={!wide}
              variant="outline"
              label={t('safety.match.clear')}
              busy={clearing.isPending}
              onPress={() => clearing.mutate({ id })}
            />
            <Button
              grow={!wide}
              label={t('safety.match.confirm')}
              busy={confirmation.isPending}
              onPress={() => void confirmMatch()}
            />
          </Row>
        </>
      }
    >
      <Row wrap gap="xl" align="start">
        <Stack gap="lg" style={styles.half}>
          <Banner tone="warn" title={t(`review.flags.about.${match.by}`)} message={effect} />
          <Section title={t('safety.match.notice')}>
            <Card>
              <RecallNotice recall={recall} />
            </Card>
          </Section>
        </Stack>
        <Stack gap="lg" style={styles.half}>
          <Gallery
            round
            fit="contain"
            thumbnails={wide}
            photos={listing.photos.map((photo) => photoSource(photo, { full: true }))}
          />
          <Text>{listing.description}</Text>
        </Stack>
      </Row>
    </Screen>
  )
}

const styles = StyleSheet.create({ half: { flexGrow: 1, flexShrink: 1, flexBasis: 320 } })
