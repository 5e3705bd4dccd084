import { type Batch, downloadBankFile, listBatches, releaseBatch } from '@tani/domain/api/batches'
import { TRANSFER_STATUSES } from '@tani/domain/payout'
import { useMutation } from '@tanstack/react-query'
import Download from 'lucide-react-native/icons/download'
import { useState, type ReactElement } from 'react'
import { useTranslation } from 'react-i18next'
import { FailureBanner } from '../../../components/failures'
import { refresh } from '../../../data/cache'
import { download } from '../../../data/call'
import { isolate } from '../../../text/bidi'
import { formatAed, formatDateTime } from '../../../text/format'
import { Button, Card, Row, Stack, StatusChip, Text, useConfirm } from '../../../ui'
import { ReleaseSheet } from '../payouts/step-sheets'
import { STATE_TONES } from '../tones'

export function BatchCard({ batch }: { batch: Batch }): ReactElement {
  const { t } = useTranslation()
  const confirm = useConfirm()
  const [releasing, setReleasing] = useState(false)
  const { id, number, transfers, downloadedAt, test, steps } = batch
  const file = useMutation({
    mutationFn: () => download(downloadBankFile, { id }, `tani-batch-${number}${test ? '-TEST' : ''}.csv`),
    onSettled: () => refresh(listBatches),
  })

  async function saveFile(): Promise<void> {
    const goAhead =
      downloadedAt === null ||
      (await confirm({
        title: t('finance.batch.again'),
        message: t('finance.batch.againWhy', { time: formatDateTime(downloadedAt) }),
        confirmLabel: t('finance.batch.againConfirm'),
      }))
    if (goAhead) file.mutate()
  }

  return (
    <Card>
      <Row align="start">
        <Stack grow gap="none">
          <Text variant="strong" heading={3}>
            {t('finance.batch.numbered', { number })}
          </Text>
          <Text variant="small" tone="muted">
            {[formatDateTime(batch.createdAt), isolate(batch.operatorName), test && t('finance.test')]
              .filter(Boolean)
              .join(' · ')}
          </Text>
        </Stack>
        <Text variant="heading">{formatAed(batch.amountAed)}</Text>
      </Row>
      <Row wrap gap="xs">
        {TRANSFER_STATUSES.filter((status) => transfers[status] > 0).map((status) => (
          <StatusChip
            key={status}
            tone={STATE_TONES[status]}
            label={`${t(`finance.states.${status}`)} · ${transfers[status]}`}
          />
        ))}
      </Row>
      <FailureBanner error={file.error} />
      {steps.length > 0 && (
        <Row wrap>
          {steps.includes('download') && (
            <Button
              small
              variant={downloadedAt === null ? 'filled' : 'outline'}
              icon={Download}
              label={t('finance.batch.download')}
              busy={file.isPending}
              onPress={() => void saveFile()}
            />
          )}
          {steps.includes('release') && (
            <Button
              small
              variant="quiet"
              label={t('finance.steps.release')}
              onPress={() => setReleasing(true)}
            />
          )}
        </Row>
      )}
      {releasing && (
        <ReleaseSheet
          spec={releaseBatch}
          claim={batch}
          statement={t('finance.release.checkBatch', { number })}
          onClose={() => setReleasing(false)}
        />
      )}
    </Card>
  )
}
