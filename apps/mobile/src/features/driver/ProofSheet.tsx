import { note as noteSchema } from '@tani/domain/api/shapes'
import type { Leg } from '@tani/domain/legs'
import { ORDER_PHOTOS } from '@tani/domain/photo'
import { check } from '@tani/domain/schema/check'
import { object, optional } from '@tani/domain/schema/schema'
import Camera from 'lucide-react-native/icons/camera'
import X from 'lucide-react-native/icons/x'
import { useState, type ReactElement } from 'react'
import { useTranslation } from 'react-i18next'
import { View } from 'react-native'
import { useDiscardQuestion } from '../../components/form'
import { KeptPhoto } from '../../components/Photo'
import { usePickPhotos } from '../../components/usePickPhotos'
import { fieldErrorMessage } from '../../data/request-error'
import type { LocalPhoto } from '../../device/local-photo'
import { discardPhoto } from '../../device/photo-store'
import { Button, Field, IconButton, Labelled, Row, Sheet, Text } from '../../ui'
import type { Proof } from './kept-run'

const TILE = 96
const REMARK = object({ note: optional(noteSchema) })

export type Report = Pick<Proof, 'outcome' | 'photos' | 'note'>

type Props = {
  leg: Leg
  outcome: 'done' | 'notAsListed'
  onReport: (report: Report) => void
  onClose: () => void
}

/** Its photos stay on the phone, and are uploaded with the proof whenever there is signal. */
export function ProofSheet({ leg, outcome, onReport, onClose }: Props): ReactElement {
  const { t } = useTranslation()
  const pick = usePickPhotos()
  const [photos, setPhotos] = useState<LocalPhoto[]>([])
  const [typed, setTyped] = useState('')
  const [tried, setTried] = useState(false)
  const askThen = useDiscardQuestion(photos.length > 0 || typed !== '')
  const done = outcome === 'done'
  const lacksPhoto = done && photos.length < ORDER_PHOTOS.min
  const remark = check(REMARK, { note: typed })

  const take = (): void => void pick('camera', 1).then((taken) => setPhotos((all) => [...all, ...taken]))
  function remove(unwanted: LocalPhoto[]): void {
    setPhotos(photos.filter((photo) => !unwanted.includes(photo)))
    for (const photo of unwanted) void discardPhoto(photo)
  }
  function close(): void {
    remove(photos)
    onClose()
  }

  function submit(): void {
    setTried(true)
    if (!lacksPhoto && remark.value) onReport({ outcome, photos, ...remark.value })
  }

  return (
    <Sheet
      visible
      title={done ? t(`logistics.proof.mark.${leg}`) : t('logistics.outcomes.notAsListed')}
      onClose={() => askThen(close)}
      footer={
        <Button
          variant={done ? 'filled' : 'danger'}
          label={done ? t(`logistics.proof.confirm.${leg}`) : t('driver.wrongItem.confirm')}
          onPress={submit}
        />
      }
    >
      {!done && (
        <>
          <Text>{t('driver.wrongItem.effect')}</Text>
          <Field
            multiline
            label={t('driver.wrongItem.note')}
            hint={t('logistics.order.reasonHint')}
            error={remark.fields?.note && fieldErrorMessage(remark.fields.note)}
            value={typed}
            onChangeText={setTyped}
          />
        </>
      )}
      <Labelled
        label={done ? t('logistics.proof.photo') : t('driver.wrongItem.photo')}
        hint={t('logistics.proof.hint')}
        error={tried && lacksPhoto ? t('driver.photoNeeded') : undefined}
      >
        <Row wrap>
          {photos.map((photo, index) => (
            <View key={photo.id}>
              <KeptPhoto
                photo={photo}
                size={TILE}
                label={t('common.photos.numbered', { number: index + 1 })}
              />
              <IconButton
                small
                raised
                icon={X}
                label={t('common.photos.remove', { number: index + 1 })}
                style={{ position: 'absolute', top: 0, end: 0 }}
                onPress={() => remove([photo])}
              />
            </View>
          ))}
        </Row>
        {photos.length < ORDER_PHOTOS.max && (
          <Button variant="outline" icon={Camera} label={t('common.photos.take')} onPress={take} />
        )}
      </Labelled>
    </Sheet>
  )
}
