import { createBatch, type getNextBatch } from '@tani/domain/api/batches'
import type { OutputOf } from '@tani/domain/api/endpoint'
import type { ReactElement } from 'react'
import { useTranslation } from 'react-i18next'
import { FailureBanner } from '../../../components/failures'
import { useWrite } from '../../../data/write'
import { formatAed } from '../../../text/format'
import { Banner, Button, Card, Stack, Text } from '../../../ui'
import { MONEY_READS } from '../reads'

type Props = OutputOf<typeof getNextBatch> & {
  /** False while an earlier batch still waits to be downloaded. */
  isNextStep: boolean
}

export function NextBatch({ sellers, amountAed, isNextStep }: Props): ReactElement {
  const { t } = useTranslation()
  const claim = useWrite(createBatch, { refreshes: MONEY_READS })
  return (
    <>
      {sellers === 0 ? (
        <Banner tone="brand" title={t('finance.batch.nothing')} />
      ) : (
        <Card tone="brand">
          <Stack gap="none">
            <Text variant="label" tone="brand">
              {t('finance.batch.ready', { count: sellers })}
            </Text>
            <Text variant="display">{formatAed(amountAed)}</Text>
            <Text variant="small">{t('finance.batch.how')}</Text>
          </Stack>
          <Button
            variant={isNextStep ? 'filled' : 'outline'}
            label={t('finance.batch.claim')}
            busy={claim.isPending}
            onPress={() => claim.mutate({})}
          />
        </Card>
      )}
      <FailureBanner error={claim.error} />
    </>
  )
}
