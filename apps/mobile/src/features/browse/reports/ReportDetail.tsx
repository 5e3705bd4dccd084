import { getListing } from '@tani/domain/api/catalog'
import { dismissReport, listReports, type Report } from '@tani/domain/api/reports'
import { takeDownListing } from '@tani/domain/api/review'
import { canMoveListing } from '@tani/domain/listing'
import Flag from 'lucide-react-native/icons/flag'
import { useState, type ReactElement } from 'react'
import { useTranslation } from 'react-i18next'
import { useFailureToast } from '../../../components/failures'
import { FormField, FormSheet, useApiForm } from '../../../components/form'
import { photoSource } from '../../../components/Photo'
import { useRead } from '../../../data/read'
import { useWrite } from '../../../data/write'
import { isolate } from '../../../text/bidi'
import { formatDateTime } from '../../../text/format'
import { Banner, Button, Gallery, Note, Row, Screen, Stack, Text, useToast, useWide } from '../../../ui'
import { ItemDetails } from '../item/ItemDetails'
import { ItemSummary } from '../item/ItemSummary'

/** The complaint, then the listing as shoppers see it, then the decision. */
export function ReportDetail({ report, onClose }: { report: Report; onClose: () => void }): ReactElement {
  const { t } = useTranslation()
  const toast = useToast()
  const showFailure = useFailureToast()
  const wide = useWide()
  const { listing } = report
  const item = useRead(getListing, { id: listing.id }).data
  const [takingDown, setTakingDown] = useState(false)
  const dismiss = useWrite(dismissReport, {
    refreshes: [listReports],
    onSuccess: () => toast(t('browse.reports.dismissed')),
    onError: showFailure,
  })
  const onSale = canMoveListing('takeDown', listing.state)
  const footer = (
    <Row justify="between">
      <Button
        grow={!wide}
        variant="danger"
        label={t('browse.reports.takeDown')}
        disabled={!onSale}
        onPress={() => setTakingDown(true)}
      />
      <Button
        grow={!wide}
        label={t('browse.reports.dismiss')}
        busy={dismiss.isPending}
        onPress={() => dismiss.mutate({ id: report.id })}
      />
    </Row>
  )
  const Columns = wide ? Row : Stack
  return (
    <Screen
      title={t(`browse.report.reasons.${report.reason}`)}
      subtitle={formatDateTime(report.createdAt)}
      leading={wide ? 'none' : 'back'}
      onBack={onClose}
      width="page"
      footer={footer}
    >
      <Banner tone="warn" icon={Flag} title={t('browse.reports.by', { name: isolate(report.reporterName) })}>
        {report.text !== null && <Text selectable>{report.text}</Text>}
      </Banner>
      {!onSale && <Note text={t('browse.reports.offMarket')} />}
      <Columns gap="xl" align={wide ? 'start' : undefined}>
        <Stack grow={wide}>
          <Gallery
            round
            key={item?.photos.length}
            photos={(item?.photos ?? [listing]).map((photo) =>
              photoSource(photo, { full: true, isPrivate: true }),
            )}
          />
        </Stack>
        <Stack grow={wide} gap="lg">
          <ItemSummary card={listing} />
          {item && <ItemDetails item={item} />}
        </Stack>
      </Columns>
      {takingDown && <TakeDownSheet listingId={listing.id} onClose={() => setTakingDown(false)} />}
    </Screen>
  )
}

function TakeDownSheet({ listingId, onClose }: { listingId: string; onClose: () => void }): ReactElement {
  const { t } = useTranslation()
  const toast = useToast()
  const form = useApiForm(takeDownListing, {
    defaultValues: { id: listingId, note: '' },
    refreshes: [listReports],
    onSuccess: () => toast(t('browse.reports.takenDown')),
  })
  const button = { label: t('browse.reports.takeDown'), variant: 'danger' } as const
  return (
    <FormSheet title={t('browse.reports.takeDownTitle')} {...{ form, button, onClose }}>
      <FormField
        form={form}
        name="note"
        label={t('browse.reports.note')}
        hint={t('browse.reports.noteHint')}
        multiline
      />
    </FormSheet>
  )
}
