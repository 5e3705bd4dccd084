import { PAGE_SIZE } from '@tani/domain/api/shapes'
import ShieldCheck from 'lucide-react-native/icons/shield-check'
import type { ReactElement } from 'react'
import { useTranslation } from 'react-i18next'
import { SecondLife } from '../../../components/SecondLife'
import { useHomeEmirate } from '../../../data/filters'
import type { ScreenProps } from '../../../routes'
import { EmptyState, Note, Screen, Section } from '../../../ui'
import { ListingGrid } from '../listings/ListingGrid'
import { useKeepFresh } from '../../../components/useKeepFresh'
import { CategoryTiles } from './CategoryTiles'
import { useFeed } from './feed'
import { HomeHeader } from './HomeHeader'

export function HomeScreen({ navigation }: ScreenProps<'Home'>): ReactElement {
  const { t } = useTranslation()
  const [emirate, setEmirate] = useHomeEmirate()
  const feed = useFeed(emirate)
  const count = feed.data?.items.length
  // Once she has scrolled on, new items must not shift the ones she is looking at.
  useKeepFresh(feed, (count ?? 0) <= PAGE_SIZE)

  const empty = emirate ? (
    <EmptyState
      title={t('browse.home.emptyEmirate', { emirate: t(`shared.emirates.${emirate}`) })}
      message={t('browse.home.weDeliver')}
      action={{ label: t('browse.home.showAll'), onPress: () => setEmirate(undefined) }}
    />
  ) : (
    <EmptyState
      title={t('browse.home.empty')}
      action={{ label: t('browse.home.sell'), onPress: () => navigation.navigate('Sell') }}
    />
  )
  const header = (
    <>
      <CategoryTiles onPress={(category) => navigation.navigate('Search', { category, emirate })} />
      <SecondLife slim />
      {count !== 0 && (
        <Section
          title={t('browse.home.justListed')}
          trailing={<Note icon={ShieldCheck} text={t('browse.home.reviewed')} />}
        />
      )}
    </>
  )
  return (
    <Screen scroll={false} width="page" header={<HomeHeader />}>
      <ListingGrid query={feed} header={header} empty={empty} />
    </Screen>
  )
}
