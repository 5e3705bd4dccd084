import { type Declaration, declarationsFor, SEAT_STANDARDS, subjectOf } from '@tani/domain/safety/answers'
import { answersStopReason } from '@tani/domain/safety/banned'
import { useState, type ReactElement } from 'react'
import { useWatch } from 'react-hook-form'
import { useTranslation } from 'react-i18next'
import { FormChoice, FormControl, FormField } from '../../../components/form'
import { serverNow } from '../../../data/clock'
import { useLatestDraft, type Draft } from '../../../data/drafts'
import {
  Button,
  ChoiceChips,
  Labelled,
  makeStyles,
  radius,
  Row,
  Section,
  Stack,
  Text,
  Touchable,
} from '../../../ui'
import { DraftPicture } from '../photos/DraftPicture'
import { StopBanner } from './StopNotice'
import { cleanAnswers, type ListingFormProps, type ListingValues } from './values'

type Props = ListingFormProps & { draft: Draft }

function LabelPhoto({ form, draft }: Props): ReactElement {
  const { t } = useTranslation()
  const styles = useStyles()
  const { photos } = useLatestDraft(draft)
  const label = t('safety.questions.labelPhoto')
  return (
    <FormControl<string | undefined, ListingValues> form={form} name="answers.labelPhotoId">
      {({ value, onChange, error }) => (
        <Labelled label={label} hint={t('safety.questions.labelPhotoHint')} error={error}>
          {photos.length > 0 && (
            <Row wrap gap="xs" role="radiogroup" aria-label={label}>
              {photos.map((photo, at) => {
                const isChosen = value !== undefined && [photo.key, photo.uploaded?.id].includes(value)
                return (
                  <Touchable
                    key={photo.key}
                    role="radio"
                    aria-checked={isChosen}
                    aria-label={t('common.photos.numbered', { number: at + 1 })}
                    style={[styles.choice, isChosen && styles.chosen]}
                    onPress={() => onChange(photo.key)}
                  >
                    <DraftPicture photo={photo} size={64} />
                  </Touchable>
                )
              })}
            </Row>
          )}
        </Labelled>
      )}
    </FormControl>
  )
}

function SeatLabel({ form, draft }: Props): ReactElement {
  const { t } = useTranslation()
  return (
    <>
      <LabelPhoto form={form} draft={draft} />
      <Row align="start" gap="md">
        {(['madeOn', 'expiresOn'] as const).map((name) => (
          <Stack key={name} grow>
            <FormField
              form={form}
              name={`answers.${name}`}
              label={t(`safety.questions.${name}`)}
              placeholder={t('safety.questions.dateFormat')}
              keyboardType="numbers-and-punctuation"
              ltr
            />
          </Stack>
        ))}
      </Row>
      <Text variant="small" tone="muted">
        {t('safety.questions.datesHint')}
      </Text>
      <FormChoice
        form={form}
        name="answers.standard"
        label={t('safety.questions.standard')}
        options={SEAT_STANDARDS.map((value) => ({ value, label: t(`safety.standards.${value}`) }))}
      />
    </>
  )
}

function YesOrNo({ form, name }: ListingFormProps & { name: Declaration }): ReactElement {
  const { t } = useTranslation()
  // The one question to which the reassuring answer is no.
  const reassuring = name === 'neverCrashed' ? 'no' : 'yes'
  const other = reassuring === 'yes' ? 'no' : 'yes'
  return (
    <FormControl<boolean | undefined, ListingValues> form={form} name={`answers.${name}`}>
      {({ value, onChange, error }) => (
        <ChoiceChips
          label={t(`safety.questions.ask.${name}`)}
          options={(['yes', 'no'] as const).map((word) => ({
            value: word,
            label: t(`safety.questions.${word}`),
          }))}
          value={value === undefined ? null : value ? reassuring : other}
          onChange={(word) => onChange(word === reassuring)}
          error={error}
        />
      )}
    </FormControl>
  )
}

function PartsAndFaults({ form }: ListingFormProps): ReactElement {
  const { t } = useTranslation()
  const [isOpen, setOpen] = useState(() =>
    form.getValues(['answers.includedParts', 'answers.knownFaults']).some(Boolean),
  )
  if (!isOpen) {
    return (
      <Row>
        <Button small variant="quiet" label={t('safety.questions.addParts')} onPress={() => setOpen(true)} />
      </Row>
    )
  }
  return (
    <>
      <FormField form={form} name="answers.includedParts" label={t('safety.questions.includedParts')} />
      <FormField form={form} name="answers.knownFaults" label={t('safety.questions.knownFaults')} />
    </>
  )
}

/** The questions that apply to this item, if any. Every item may list its parts and faults. */
export function SafetyQuestions({ form, draft }: Props): ReactElement {
  const { t } = useTranslation()
  const [title, category, answers] = useWatch({
    control: form.control,
    name: ['title', 'category', 'answers'],
  })
  const subject = category && subjectOf({ title, category })
  const reason = answersStopReason(cleanAnswers({ title, category, answers }), serverNow())
  return (
    <>
      {subject && (
        <Section title={t('safety.questions.title')}>
          <Text tone="muted">{t('safety.questions.why')}</Text>
          {subject === 'carSeat' && <SeatLabel form={form} draft={draft} />}
          {declarationsFor(subject).map((name) => (
            <YesOrNo key={name} form={form} name={name} />
          ))}
          {reason && <StopBanner reason={reason} />}
        </Section>
      )}
      <PartsAndFaults form={form} />
    </>
  )
}

const useStyles = makeStyles(({ colors }) => ({
  choice: { padding: 2, borderWidth: 3, borderColor: 'transparent', borderRadius: radius.card },
  chosen: { borderColor: colors.brand },
}))
