import type { addAddress } from '@tani/domain/api/addresses'
import type { InputOf } from '@tani/domain/api/endpoint'
import { suggestAreas } from '@tani/domain/areas'
import { useMutation } from '@tanstack/react-query'
import LocateFixed from 'lucide-react-native/icons/locate-fixed'
import type { ReactElement } from 'react'
import { useWatch } from 'react-hook-form'
import { useTranslation } from 'react-i18next'
import { currentFix } from '../../device/location'
import { Button, PressChip, Row, Stack } from '../../ui'
import { FormField, type ApiForm } from '../form'

type Props = { form: ApiForm<InputOf<typeof addAddress>> }

const AS_IF_TYPED = { shouldDirty: true, shouldValidate: true }

/** Suggests known areas as she types, and takes any other. */
export function AreaField({ form }: Props): ReactElement {
  const { t } = useTranslation()
  const { emirate, area = '' } = useWatch({ control: form.control })
  const suggestions = emirate === undefined ? [] : suggestAreas(emirate, area)
  return (
    <Stack gap="sm">
      <FormField form={form} name="area" label={t('profile.address.area')} textContentType="sublocality" />
      {suggestions.length > 0 && (
        <Row wrap role="group" aria-label={t('logistics.address.suggestions')}>
          {suggestions.map((name) => (
            <PressChip key={name} label={name} onPress={() => form.setValue('area', name, AS_IF_TYPED)} />
          ))}
        </Row>
      )}
    </Stack>
  )
}

/** Access to the approximate location alone gives a place kilometres wide, which would mislead the driver. */
const ROUGHEST_PIN_METRES = 200

async function pinHere(): Promise<string> {
  const { latitude, longitude, accuracy } = await currentFix()
  if ((accuracy ?? 0) > ROUGHEST_PIN_METRES) throw new Error('The location is too rough for a pin')
  return `${latitude.toFixed(6)}, ${longitude.toFixed(6)}`
}

/** What leads a driver to the door in a country with no postcodes. */
export function WayFields({ form }: Props): ReactElement {
  const { t } = useTranslation()
  const locate = useMutation({
    mutationFn: pinHere,
    onSuccess: (coordinates) => form.setValue('pin', coordinates, AS_IF_TYPED),
    onError: () => form.setError('pin', { message: t('logistics.address.noLocation') }),
  })
  return (
    <>
      <FormField
        form={form}
        name="landmark"
        label={t('logistics.address.landmark')}
        placeholder={t('logistics.address.landmarkExample')}
        autoComplete="off"
      />
      <Stack gap="sm">
        <FormField
          ltr
          form={form}
          name="pin"
          label={t('logistics.address.pin')}
          hint={t('logistics.address.pinHint')}
          autoCapitalize="none"
          autoComplete="off"
          autoCorrect={false}
        />
        <Row>
          <Button
            small
            variant="outline"
            icon={LocateFixed}
            label={t('logistics.address.locate')}
            busy={locate.isPending}
            onPress={locate.mutate}
          />
        </Row>
      </Stack>
      <FormField
        ltr
        form={form}
        name="makani"
        label={t('logistics.address.makani')}
        hint={t('logistics.address.makaniHint')}
        inputMode="numeric"
        autoComplete="off"
      />
    </>
  )
}
