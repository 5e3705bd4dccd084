import { importRecalls, listRecalls } from '@tani/domain/api/safety'
import { useMutation } from '@tanstack/react-query'
import type { ReactElement } from 'react'
import { useTranslation } from 'react-i18next'
import { FailureBanner } from '../../components/failures'
import { refresh } from '../../data/cache'
import { sendFile } from '../../data/call'
import { pickTable } from '../../device/pick-table'
import { Banner, Button, Card, KeyValue, Sheet, Text } from '../../ui'

const SKIPPED_ROWS_SHOWN = 20

export function ImportSheet({ onClose }: { onClose: () => void }): ReactElement {
  const { t } = useTranslation()
  const load = useMutation({
    mutationFn: async () => {
      const file = await pickTable()
      return file && sendFile(importRecalls, file.bytes)
    },
    onSettled: () => refresh(listRecalls),
  })
  const report = load.data
  return (
    <Sheet
      visible
      title={t('safety.import.title')}
      onClose={onClose}
      footer={
        <Button label={t('safety.import.choose')} busy={load.isPending} onPress={() => load.mutate()} />
      }
    >
      <Text>{t('safety.import.formats')}</Text>
      <Text variant="small" tone="muted" ltr>
        number, date, brand, product, hazard, remedy, barcodes, scope, link
      </Text>
      <FailureBanner error={load.error} />
      {report && (
        <>
          <Banner title={t('safety.import.done')} message={t('safety.import.sweep')} />
          <Card gap="xs">
            {(['added', 'updated', 'unchanged'] as const).map((count) => (
              <KeyValue
                key={count}
                label={t(`safety.import.counts.${count}`)}
                value={String(report[count])}
              />
            ))}
          </Card>
          {report.skipped.length > 0 && (
            <Banner
              tone="danger"
              title={t('safety.import.skipped', { number: report.skipped.length })}
              message={report.skipped
                .slice(0, SKIPPED_ROWS_SHOWN)
                .map(({ row, field }) => t(`safety.import.faults.${field}`, { row }))
                .join('\n')}
            />
          )}
        </>
      )}
    </Sheet>
  )
}
