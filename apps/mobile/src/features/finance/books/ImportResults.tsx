import { type BankResults, importBankResults, previewBankResults } from '@tani/domain/api/batches'
import { getStaffCounts } from '@tani/domain/api/staff'
import { isResultChange, isResultFault, RESULT_VERDICTS } from '@tani/domain/bank-results'
import { useMutation } from '@tanstack/react-query'
import Upload from 'lucide-react-native/icons/upload'
import type { ReactElement } from 'react'
import { useTranslation } from 'react-i18next'
import { FailureBanner } from '../../../components/failures'
import { refresh } from '../../../data/cache'
import { sendFile } from '../../../data/call'
import { type PickedTable, pickTable } from '../../../device/pick-table'
import { formatAed, formatNumber } from '../../../text/format'
import { Banner, Button, Card, KeyValue, Section, Sheet, Text } from '../../../ui'
import { MONEY_READS } from '../reads'

const MOST_FAULTS_SHOWN = 50

type Preview = { file: PickedTable; results: BankResults }

async function previewPickedFile(): Promise<Preview | null> {
  const file = await pickTable()
  return file && { file, results: await sendFile(previewBankResults, file.bytes) }
}

export function ImportResults(): ReactElement {
  const { t } = useTranslation()
  const preview = useMutation({ mutationFn: previewPickedFile })
  const choose = (): void => preview.mutate()
  return (
    <>
      <Button
        small
        variant="outline"
        icon={Upload}
        label={t('finance.results.open')}
        busy={preview.isPending}
        onPress={choose}
      />
      {preview.data && <ResultsSheet {...preview.data} onClose={preview.reset} />}
      {preview.error && (
        <Sheet
          visible
          title={t('finance.results.open')}
          onClose={preview.reset}
          footer={<Button label={t('finance.results.another')} onPress={choose} />}
        >
          <FailureBanner error={preview.error} />
        </Sheet>
      )}
    </>
  )
}

/** First what the file would do. Then what it did, which differs if a colleague acted in between. */
function ResultsSheet({ file, results, onClose }: Preview & { onClose: () => void }): ReactElement {
  const { t } = useTranslation()
  const record = useMutation({
    mutationFn: () => sendFile(importBankResults, file.bytes),
    onSettled: () => refresh(...MONEY_READS, getStaffCounts),
  })
  const { lines } = record.data ?? results
  const changes = lines.filter(({ verdict }) => isResultChange(verdict)).length
  const footer = (
    <>
      <FailureBanner error={record.error} />
      {record.data || changes === 0 ? (
        <Button label={t('finance.results.finish')} onPress={onClose} />
      ) : (
        <Button
          label={t('finance.results.record', { count: changes })}
          busy={record.isPending}
          onPress={() => record.mutate()}
        />
      )}
    </>
  )
  return (
    <Sheet visible title={t('finance.results.title')} footer={footer} onClose={onClose}>
      {record.data ? (
        <Banner tone="brand" title={t('finance.results.recorded')} message={file.name} />
      ) : (
        <Banner
          title={changes === 0 ? t('finance.results.nothing') : t('finance.results.preview')}
          message={file.name}
        />
      )}
      <Totals lines={lines} />
      <Faults lines={lines} />
    </Sheet>
  )
}

function Totals({ lines }: BankResults): ReactElement | null {
  const { t } = useTranslation()
  const rows = RESULT_VERDICTS.flatMap((verdict) => {
    const alike = lines.filter((line) => line.verdict === verdict)
    if (isResultFault(verdict) || alike.length === 0) return []
    const amountAed = alike.reduce((sum, { transfer }) => sum + (transfer?.amountAed ?? 0), 0)
    const label = `${t(`finance.results.verdicts.${verdict}`)} · ${formatNumber(alike.length)}`
    return <KeyValue key={verdict} label={label} value={formatAed(amountAed)} />
  })
  return rows.length === 0 ? null : <Card gap="sm">{rows}</Card>
}

function Faults({ lines }: BankResults): ReactElement | null {
  const { t } = useTranslation()
  const faults = lines.flatMap(({ verdict, ...line }) => (isResultFault(verdict) ? { ...line, verdict } : []))
  if (faults.length === 0) return null
  return (
    <Section title={`${t('finance.results.leftOut')} · ${formatNumber(faults.length)}`}>
      {faults.slice(0, MOST_FAULTS_SHOWN).map(({ line, verdict, transfer }) => (
        <Banner
          key={line}
          tone="warn"
          title={[t('finance.results.line', { line }), transfer?.reference].filter(Boolean).join(' · ')}
          message={t(`finance.results.faults.${verdict}`, { amount: formatAed(transfer?.amountAed ?? 0) })}
        />
      ))}
      {faults.length > MOST_FAULTS_SHOWN && <Text tone="muted">{t('finance.results.moreFaults')}</Text>}
    </Section>
  )
}
