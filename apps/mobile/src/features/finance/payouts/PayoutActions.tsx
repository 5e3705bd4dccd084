import { claimPayout, type Payout, releaseTransfer, retryPayout } from '@tani/domain/api/payouts'
import type { PayoutStep } from '@tani/domain/payout'
import { useState, type ReactElement } from 'react'
import { useTranslation } from 'react-i18next'
import { FailureBanner } from '../../../components/failures'
import { useShortcuts } from '../../../components/useShortcuts'
import { useWrite } from '../../../data/write'
import { formatAed } from '../../../text/format'
import { Button, Stack, useConfirm, useWide } from '../../../ui'
import { MONEY_READS } from '../reads'
import { FailSheet, RedirectSheet, ReleaseSheet, SendSheet, wordsFor } from './step-sheets'

/** In the order of the bar. The step that moves a payout forwards comes last, and is the filled button. */
const BUTTONS = [
  { step: 'release', variant: 'outline', key: 'R' },
  { step: 'fail', variant: 'danger', key: 'F' },
  { step: 'retry', variant: 'filled', key: 'D' },
  { step: 'redirect', variant: 'filled', key: 'P' },
  { step: 'claim', variant: 'filled', key: 'C' },
  { step: 'send', variant: 'filled', key: 'S' },
] as const

export function PayoutActions({ payout }: { payout: Payout }): ReactElement {
  const { t } = useTranslation()
  const wide = useWide('tablet')
  const confirm = useConfirm()
  const { id, transfer, steps } = payout
  const [sheet, setSheet] = useState<PayoutStep>()
  const claim = useWrite(claimPayout, { refreshes: MONEY_READS })
  const retry = useWrite(retryPayout, { refreshes: MONEY_READS })
  const error = claim.error ?? retry.error
  const onClose = (): void => setSheet(undefined)

  async function take(step: PayoutStep): Promise<void> {
    if (step === 'claim') claim.mutate({ id })
    else if (step !== 'retry') setSheet(step)
    else if (
      await confirm({
        title: t('finance.retry.title'),
        message: t('finance.retry.effect'),
        confirmLabel: t('finance.retry.confirm'),
      })
    )
      retry.mutate({ id })
  }

  const buttons = BUTTONS.filter(({ step }) => steps.includes(step))
  useShortcuts(Object.fromEntries(buttons.map(({ step, key }) => [`Key${key}`, () => void take(step)])))

  const labelOf = (step: PayoutStep): string =>
    step === 'fail' && payout.status === 'sent'
      ? t('finance.steps.bounce')
      : t(`finance.steps.${step}`, { amount: formatAed(payout.amountAed) })
  return (
    <>
      <FailureBanner error={error} />
      <Stack gap="sm" justify="end" style={wide && { flexDirection: 'row', flexWrap: 'wrap' }}>
        {buttons.map(({ step, variant, key }) => (
          <Button
            key={step}
            variant={variant}
            small={!wide && variant !== 'filled'}
            keyHint={key}
            label={labelOf(step)}
            busy={claim.isPending || retry.isPending}
            onPress={() => void take(step)}
          />
        ))}
      </Stack>
      {sheet === 'redirect' && <RedirectSheet payout={payout} onClose={onClose} />}
      {transfer && sheet === 'send' && <SendSheet {...{ payout, transfer, onClose }} />}
      {transfer && sheet === 'fail' && <FailSheet {...{ transfer, onClose }} />}
      {transfer && sheet === 'release' && (
        <ReleaseSheet
          spec={releaseTransfer}
          claim={transfer}
          statement={t('finance.release.check', wordsFor(transfer))}
          onClose={onClose}
        />
      )}
    </>
  )
}
