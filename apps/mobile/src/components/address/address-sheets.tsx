import type { SavedAddress } from '@tani/domain/api/addresses'
import Plus from 'lucide-react-native/icons/plus'
import type { ReactElement } from 'react'
import { useTranslation } from 'react-i18next'
import { View } from 'react-native'
import { formatAddress } from '../../text/contact'
import { Button, RadioRow, Sheet } from '../../ui'
import { FormSubmit } from '../form'
import { AddressFields, useAddressForm } from './address-form'

type SheetProps = { visible: boolean; onChoose: (id: string) => void; onClose: () => void }

type ChooseProps = SheetProps & {
  title: string
  addresses: SavedAddress[]
  chosenId: string | undefined
  onAdd: () => void
}

export function ChooseAddressSheet(props: ChooseProps): ReactElement {
  const { addresses, chosenId, onChoose, onAdd, ...sheet } = props
  const { t } = useTranslation()
  const add = <Button variant="outline" icon={Plus} label={t('profile.address.add')} onPress={onAdd} />
  return (
    <Sheet {...sheet} footer={add}>
      <View role="radiogroup" aria-label={sheet.title}>
        {addresses.map((address) => (
          <RadioRow
            key={address.id}
            label={address.label}
            hint={formatAddress(address)}
            selected={address.id === chosenId}
            onPress={() => onChoose(address.id)}
          />
        ))}
      </View>
    </Sheet>
  )
}

/** The form outlives the sheet, so a stray tap outside it loses nothing. */
export function NewAddressSheet({ onChoose, ...sheet }: SheetProps): ReactElement {
  const { t } = useTranslation()
  const form = useAddressForm(onChoose)
  const footer = <FormSubmit form={form} label={t('profile.address.save')} />
  return (
    <Sheet {...sheet} title={t('profile.address.new')} footer={footer}>
      <AddressFields form={form} />
    </Sheet>
  )
}
