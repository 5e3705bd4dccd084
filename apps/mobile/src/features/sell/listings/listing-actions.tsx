import { cancelReview, deleteListing, withdrawListing } from '@tani/domain/api/listings'
import type { MyListingRow } from '@tani/domain/api/selling'
import type { SellerAction } from '@tani/domain/selling'
import Archive from 'lucide-react-native/icons/archive'
import CopyPlus from 'lucide-react-native/icons/copy-plus'
import Trash from 'lucide-react-native/icons/trash'
import Undo2 from 'lucide-react-native/icons/undo-2'
import type { ReactElement } from 'react'
import { useTranslation } from 'react-i18next'
import { useFailureToast } from '../../../components/failures'
import { useWrite } from '../../../data/write'
import { useAppNavigation } from '../../../routes'
import { ListRow, Sheet, Stack, useConfirm } from '../../../ui'
import { LISTING_READS } from '../listing-reads'

type Action = SellerAction | 'viewOrder' | 'listAnother'
export type Act = (action: Action, listing: MyListingRow) => void

/** The ways out of a state. They ask first, and wait behind the More button. */
const EXIT_ICONS = { cancelReview: Undo2, withdraw: Archive, delete: Trash }
type Exit = keyof typeof EXIT_ICONS

function isExit(action: Action): action is Exit {
  return action in EXIT_ICONS
}

/** The actions that a card shows as buttons. */
export function shownActions({ actions, orderId }: MyListingRow): Action[] {
  return orderId === null ? actions.filter((action) => !isExit(action)) : ['viewOrder']
}

export function useListingActions(): Act {
  const { t } = useTranslation()
  const navigation = useAppNavigation()
  const confirm = useConfirm()
  const showFailure = useFailureToast()
  const options = {
    refreshes: LISTING_READS,
    onError: showFailure,
  }
  const writes = {
    cancelReview: useWrite(cancelReview, options),
    withdraw: useWrite(withdrawListing, options),
    delete: useWrite(deleteListing, options),
  }

  async function leave(exit: Exit, id: string): Promise<void> {
    const sure = await confirm({
      title: t(`sell.confirm.${exit}.title`),
      message: t(`sell.confirm.${exit}.message`),
      confirmLabel: t(`sell.actions.${exit}`),
      cancelLabel: t('sell.confirm.keep'),
      danger: exit === 'delete',
    })
    if (sure) writes[exit].mutate({ id })
  }

  return (action, { id, orderId }) => {
    if (isExit(action)) void leave(action, id)
    else if (action === 'lowerPrice') navigation.navigate('LowerPrice', { id })
    else if (action === 'listAnother') navigation.navigate('ListingForm', { likeId: id })
    else if (orderId !== null) navigation.navigate('Order', { id: orderId })
    else navigation.navigate('ListingForm', { listingId: id })
  }
}

type SheetProps = { listing: MyListingRow; onAction: Act; onClose: () => void }

export function MoreSheet({ listing, onAction, onClose }: SheetProps): ReactElement {
  const { t } = useTranslation()
  const actions = ['listAnother' as const, ...listing.actions.filter(isExit)]
  return (
    <Sheet visible title={listing.title} onClose={onClose}>
      <Stack gap="none">
        {actions.map((action) => (
          <ListRow
            key={action}
            icon={isExit(action) ? EXIT_ICONS[action] : CopyPlus}
            tone={action === 'delete' ? 'danger' : undefined}
            title={t(`sell.actions.${action}`)}
            trailing={false}
            onPress={() => {
              onClose()
              onAction(action, listing)
            }}
          />
        ))}
      </Stack>
    </Sheet>
  )
}
