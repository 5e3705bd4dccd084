import { getPayout, type Payout, type Transfer } from '@tani/domain/api/payouts'
import FlaskConical from 'lucide-react-native/icons/flask-conical'
import Lock from 'lucide-react-native/icons/lock'
import type { ReactElement } from 'react'
import { useTranslation } from 'react-i18next'
import { QueryScreen } from '../../../components/QueryScreen'
import { LIVE, useRead } from '../../../data/read'
import { isolate, leftToRight } from '../../../text/bidi'
import { formatAed, formatDateTime } from '../../../text/format'
import { formatParty } from '../../../text/party'
import { Banner, Card, KeyValue, Note, Section, space, Stack, StatusChip, Text, useWide } from '../../../ui'
import { Figure } from '../Figure'
import { STATE_TONES } from '../tones'
import { PayoutActions } from './PayoutActions'
import { PayoutWarnings } from './PayoutFlags'

export function PayoutPane({ id, onClose }: { id: string; onClose: () => void }): ReactElement {
  const { t } = useTranslation()
  const query = useRead(getPayout, { id }, LIVE)
  const number = query.data?.orderNumber
  return (
    <QueryScreen
      query={query}
      title={number === undefined ? t('common.desks.Payouts') : t('finance.payout.title', { number })}
      leading={useWide() ? 'close' : 'back'}
      onBack={onClose}
      trailing={({ status, transfer }) => {
        const state = transfer?.status === 'claimed' ? 'claimed' : status
        return <StatusChip tone={STATE_TONES[state]} label={t(`finance.states.${state}`)} />
      }}
      footer={(payout) => payout.steps.length > 0 && <PayoutActions payout={payout} />}
    >
      {(payout) => (
        <>
          <Stack gap="none">
            <Text variant="amount">{formatAed(payout.amountAed)}</Text>
            <Text tone="muted">
              {t('finance.payout.for', {
                name: formatParty(payout.sellerName),
                title: isolate(payout.title),
              })}
            </Text>
          </Stack>
          {payout.test && (
            <Banner
              icon={FlaskConical}
              title={t('finance.payout.test')}
              message={t('finance.payout.testWhy')}
            />
          )}
          <PayoutWarnings payout={payout} />
          {payout.steps.includes('retry') && (
            <Banner tone="warn" title={t('finance.payout.failed')} message={t('finance.payout.failedWhy')} />
          )}
          {payout.transfer && payout.destination && (
            <ToSend transfer={payout.transfer} destination={payout.destination} />
          )}
          <Record payout={payout} />
          {payout.steps.includes('claim') && <Note icon={Lock} text={t('finance.payout.claimWhy')} />}
        </>
      )}
    </QueryScreen>
  )
}

type ToSendProps = { transfer: Transfer; destination: NonNullable<Payout['destination']> }

/** What the operator enters at the bank. Nothing invisible is added to these values, since she copies them. */
function ToSend({ transfer, destination }: ToSendProps): ReactElement {
  const { t } = useTranslation()
  return (
    <Section title={t('finance.payout.toSend')}>
      <Card tone="brand">
        <Figure label={t('finance.payout.amount', { count: transfer.payoutCount })}>
          {formatAed(transfer.amountAed)}
        </Figure>
        <Figure label={t('profile.bank.accountName')}>{destination.accountName}</Figure>
        <Figure label={t('profile.bank.iban')}>
          {destination.iban.match(/.{1,4}/g)?.map((group, index) => (
            <Text key={index} variant="heading" style={{ marginHorizontal: space.xs / 2 }}>
              {group}
            </Text>
          ))}
        </Figure>
        <Figure label={t('finance.payout.reference')}>{transfer.reference}</Figure>
      </Card>
      {transfer.batchId !== null && <Banner tone="warn" title={t('finance.payout.inBatch')} />}
    </Section>
  )
}

function Record({ payout }: { payout: Payout }): ReactElement {
  const { t } = useTranslation()
  const { createdAt, transfer, sentAt, bankRef, destination } = payout
  return (
    <Section title={t('finance.payout.record')}>
      <Card gap="sm">
        <KeyValue label={t('finance.payout.dueSince')} value={formatDateTime(createdAt)} />
        {transfer && (
          <>
            <KeyValue label={t('finance.states.claimed')} value={formatDateTime(transfer.claimedAt)} />
            <KeyValue label={t('finance.payout.operator')} value={transfer.operatorName} />
            {!destination && (
              <>
                <KeyValue label={t('finance.payout.reference')} value={transfer.reference} />
                <KeyValue
                  label={t('finance.payout.amount', { count: transfer.payoutCount })}
                  value={formatAed(transfer.amountAed)}
                />
              </>
            )}
            {transfer.note !== null && <KeyValue label={t('finance.fail.note')} value={transfer.note} />}
          </>
        )}
        {sentAt !== null && <KeyValue label={t('finance.states.sent')} value={formatDateTime(sentAt)} />}
        {bankRef !== null && <KeyValue label={t('finance.bankRef')} value={leftToRight(bankRef)} />}
      </Card>
    </Section>
  )
}
