import { mapsUrl } from '@tani/domain/address'
import type { Address } from '@tani/domain/api/shapes'
import Hash from 'lucide-react-native/icons/hash'
import Navigation from 'lucide-react-native/icons/navigation'
import Phone from 'lucide-react-native/icons/phone'
import Signpost from 'lucide-react-native/icons/signpost'
import type { ReactElement } from 'react'
import { useTranslation } from 'react-i18next'
import { leftToRight } from '../text/bidi'
import { formatAddress, formatMakani, formatPhone } from '../text/contact'
import { Button, Note, Row, Stack, Text } from '../ui'
import { useOpenLink } from './useOpenLink'

/** An address for someone who has to get there: where it is, whom to ring, and the way. */
export function Door({ address }: { address: Address }): ReactElement {
  const { t } = useTranslation()
  const openLink = useOpenLink()
  const phone = leftToRight(formatPhone(address.phone))
  return (
    <Stack gap="sm">
      <Text selectable>{formatAddress(address)}</Text>
      {address.landmark && <Note icon={Signpost} text={address.landmark} />}
      {address.makani && <Note icon={Hash} text={formatMakani(address.makani)} />}
      {address.notes !== null && <Note text={address.notes} />}
      <Row wrap>
        <Button
          small
          variant="outline"
          icon={Phone}
          label={phone}
          spokenLabel={t('logistics.door.call', { phone })}
          onPress={() => openLink(`tel:${address.phone}`)}
        />
        <Button
          small
          variant="outline"
          icon={Navigation}
          label={t('logistics.door.maps')}
          onPress={() => openLink(mapsUrl(address))}
        />
      </Row>
    </Stack>
  )
}
