import type { releaseBatch } from '@tani/domain/api/batches'
import {
  failTransfer,
  type Payout,
  redirectPayout,
  type releaseTransfer,
  sendPayout,
  type Transfer,
} from '@tani/domain/api/payouts'
import { useState, type ReactElement } from 'react'
import { useTranslation } from 'react-i18next'
import { FormField, FormSheet, useApiForm } from '../../../components/form'
import { isolate } from '../../../text/bidi'
import { formatAed } from '../../../text/format'
import { CheckboxRow, Text, useToast } from '../../../ui'
import { MONEY_READS } from '../reads'

type Closable = { onClose: () => void }

function useDone(
  message: string,
  onClose: () => void,
): { refreshes: typeof MONEY_READS; onSuccess: () => void } {
  const toast = useToast()
  return {
    refreshes: MONEY_READS,
    onSuccess: () => {
      toast(message)
      onClose()
    },
  }
}

export function wordsFor({ reference, amountAed }: Transfer): { reference: string; amount: string } {
  return { reference, amount: formatAed(amountAed) }
}

export function SendSheet(props: Closable & { payout: Payout; transfer: Transfer }): ReactElement {
  const { payout, transfer, onClose } = props
  const { t } = useTranslation()
  const words = wordsFor(transfer)
  const form = useApiForm(sendPayout, {
    defaultValues: { id: payout.id, bankRef: '' },
    ...useDone(t('finance.send.done', words), onClose),
  })
  const button = { label: t('finance.send.confirm', words) }
  return (
    <FormSheet title={t('finance.steps.send')} {...{ form, button, onClose }}>
      <Text>{t('finance.send.effect', words)}</Text>
      <FormField
        form={form}
        name="bankRef"
        label={t('finance.bankRef')}
        hint={t('finance.send.hint')}
        ltr
        autoFocus
        autoCapitalize="characters"
        autoComplete="off"
        autoCorrect={false}
      />
    </FormSheet>
  )
}

export function FailSheet({ transfer, onClose }: Closable & { transfer: Transfer }): ReactElement {
  const { t } = useTranslation()
  const form = useApiForm(failTransfer, {
    defaultValues: { id: transfer.id, note: '' },
    ...useDone(t('finance.fail.done'), onClose),
  })
  const title = transfer.status === 'sent' ? t('finance.steps.bounce') : t('finance.steps.fail')
  const button = { label: t('finance.fail.confirm'), variant: 'danger' } as const
  return (
    <FormSheet {...{ title, form, button, onClose }}>
      <Text>{t('finance.fail.effect', wordsFor(transfer))}</Text>
      <FormField form={form} name="note" label={t('finance.fail.note')} hint={t('finance.fail.hint')} />
    </FormSheet>
  )
}

type ReleaseProps = Closable & {
  spec: typeof releaseTransfer | typeof releaseBatch
  claim: { id: string; operatorName: string }
  /** What the admin must tick first. */
  statement: string
}

export function ReleaseSheet({ spec, claim, statement, onClose }: ReleaseProps): ReactElement {
  const { t } = useTranslation()
  const [checked, setChecked] = useState(false)
  const form = useApiForm(spec, {
    defaultValues: { id: claim.id },
    ...useDone(t('finance.release.done'), onClose),
  })
  const button = { label: t('finance.release.confirm'), variant: 'danger', disabled: !checked } as const
  return (
    <FormSheet title={t('finance.steps.release')} {...{ form, button, onClose }}>
      <Text>{t('finance.release.effect', { name: isolate(claim.operatorName) })}</Text>
      <CheckboxRow label={statement} value={checked} onChange={setChecked} />
    </FormSheet>
  )
}

export function RedirectSheet({ payout, onClose }: Closable & { payout: Payout }): ReactElement {
  const { t } = useTranslation()
  const form = useApiForm(redirectPayout, {
    defaultValues: { id: payout.id, iban: '', accountName: '' },
    ...useDone(t('finance.states.claimed'), onClose),
  })
  const button = { label: t('finance.steps.claim', { amount: formatAed(payout.amountAed) }) }
  return (
    <FormSheet title={t('finance.steps.redirect')} {...{ form, button, onClose }}>
      <Text>{t('finance.redirect.effect')}</Text>
      <FormField
        form={form}
        name="iban"
        label={t('profile.bank.iban')}
        ltr
        autoCapitalize="characters"
        autoComplete="off"
        autoCorrect={false}
      />
      <FormField form={form} name="accountName" label={t('profile.bank.accountName')} autoComplete="off" />
    </FormSheet>
  )
}
