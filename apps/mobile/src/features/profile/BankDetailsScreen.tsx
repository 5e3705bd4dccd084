import { getMe } from '@tani/domain/api/account'
import { setBank } from '@tani/domain/api/bank'
import { requestCode } from '@tani/domain/api/auth'
import { IBAN_CHANGE_HOLD_MS } from '@tani/domain/iban'
import { HOUR_MS } from '@tani/domain/time'
import { compact } from '@tani/domain/typing'
import Landmark from 'lucide-react-native/icons/landmark'
import Lock from 'lucide-react-native/icons/lock'
import { useState, type ReactElement } from 'react'
import { useTranslation } from 'react-i18next'
import { CodeField, ResendCode } from '../../components/emailed-code'
import { FailureBanner } from '../../components/failures'
import { FormField, useApiForm } from '../../components/form'
import { Rows } from '../../components/Rows'
import { remember } from '../../data/cache'
import { useMe } from '../../data/me'
import { useWrite } from '../../data/write'
import { leftToRight } from '../../text/bidi'
import { currentLanguage } from '../../text/language'
import { ListRow, Note, Text, useToast } from '../../ui'
import { FormScreen } from './FormScreen'

const NEVER = 0

/** As banks print it, so that she can check it against theirs. */
function inFours(iban: string): string {
  return compact(iban)
    .toUpperCase()
    .replace(/.{4}(?=.)/g, '$& ')
}

export function BankDetailsScreen(): ReactElement {
  const { t } = useTranslation()
  const toast = useToast()
  const { email = '', name, bank } = useMe() ?? {}
  const [done, setDone] = useState(false)
  const [needsCode, setNeedsCode] = useState(false)
  const [sentAt, setSentAt] = useState(NEVER)
  const sendCode = useWrite(requestCode, { onSuccess: () => setSentAt(Date.now()) })
  const form = useApiForm(setBank, {
    defaultValues: { iban: '', accountName: bank?.accountName ?? name ?? '', code: '' },
    errorFields: { code_wrong: 'code', code_limit: 'code', code_required: 'code' },
    // Only the server knows whether this IBAN is a different one.
    onError: ({ code }) => {
      if (code !== 'code_required' || needsCode) return
      setNeedsCode(true)
      sendCode.mutate({ email, language: currentLanguage() })
    },
    onSuccess: (me) => {
      remember(getMe, {}, me)
      toast(t('profile.bank.saved'))
      setDone(true)
    },
  })
  const message = form.error?.code === 'code_required' ? undefined : form.message
  return (
    <FormScreen
      title={t('profile.bank.title')}
      form={{ ...form, message }}
      saveLabel={t('profile.bank.save')}
      done={done}
    >
      {bank ? (
        <Rows>
          <ListRow
            icon={Landmark}
            title={t('profile.bank.ending', { last4: bank.last4 })}
            subtitle={bank.accountName}
          />
        </Rows>
      ) : (
        <Text tone="muted">{t('profile.bank.why')}</Text>
      )}
      <FormField
        form={form}
        name="iban"
        ltr
        label={t('profile.bank.iban')}
        hint={
          bank
            ? t('profile.bank.changeHint', { hours: IBAN_CHANGE_HOLD_MS / HOUR_MS })
            : t('profile.bank.ibanHint')
        }
        placeholder="AE00 0000 0000 0000 0000 000"
        autoCapitalize="characters"
        autoComplete="off"
        autoCorrect={false}
        onBlur={() => form.setValue('iban', inFours(form.getValues('iban')))}
      />
      <FormField
        form={form}
        name="accountName"
        label={t('profile.bank.accountName')}
        autoComplete="name"
        autoCapitalize="words"
      />
      {needsCode && (
        <>
          {sentAt === NEVER && <FailureBanner error={sendCode.error} />}
          <CodeField
            form={form}
            name="code"
            hint={
              sentAt === NEVER
                ? t('errors.codes.code_required')
                : t('auth.code.sentTo', { email: leftToRight(email) })
            }
            autoFocus
          />
          <ResendCode email={email} sentAt={sentAt} onSent={setSentAt} />
        </>
      )}
      <Note icon={Lock} text={t('profile.bank.privacy')} />
    </FormScreen>
  )
}
