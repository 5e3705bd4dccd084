import type { ReactElement } from 'react'
import { View } from 'react-native'
import babyMonitor from '../../assets/art/baby-monitor.svg'
import balanceBike from '../../assets/art/balance-bike.svg'
import bodysuit from '../../assets/art/bodysuit.svg'
import bouncer from '../../assets/art/bouncer.svg'
import carSeat from '../../assets/art/car-seat.svg'
import changingBag from '../../assets/art/changing-bag.svg'
import cot from '../../assets/art/cot.svg'
import deliveryVan from '../../assets/art/delivery-van.svg'
import emptyBasket from '../../assets/art/empty-basket.svg'
import highChair from '../../assets/art/high-chair.svg'
import shoes from '../../assets/art/shoes.svg'
import stackingRings from '../../assets/art/stacking-rings.svg'
import steriliser from '../../assets/art/steriliser.svg'
import stroller from '../../assets/art/stroller.svg'
import teddy from '../../assets/art/teddy.svg'
import travelBuggy from '../../assets/art/travel-buggy.svg'
import { Drawing } from './images'
import { backdrops, radius, type Backdrop } from './tokens'

const DRAWINGS = {
  babyMonitor: [babyMonitor, 'blush'],
  balanceBike: [balanceBike, 'sky'],
  bodysuit: [bodysuit, 'sand'],
  bouncer: [bouncer, 'butter'],
  carSeat: [carSeat, 'blush'],
  changingBag: [changingBag, 'butter'],
  cot: [cot, 'sky'],
  deliveryVan: [deliveryVan, 'sage'],
  emptyBasket: [emptyBasket, 'sand'],
  highChair: [highChair, 'butter'],
  shoes: [shoes, 'sky'],
  stackingRings: [stackingRings, 'blush'],
  steriliser: [steriliser, 'sand'],
  stroller: [stroller, 'sage'],
  teddy: [teddy, 'sage'],
  travelBuggy: [travelBuggy, 'sand'],
} satisfies Record<string, [number, Backdrop]>
export type ArtName = keyof typeof DRAWINGS

type Props = {
  name: ArtName
  size: number
  /** Each drawing has a usual one. `none` is for a Card that already has a backdrop. */
  backdrop?: Backdrop | 'none'
  round?: keyof typeof radius
}

/** A drawing on its backdrop. It is decoration, hidden from screen readers. */
export function Art({ name, size, backdrop, round = 'card' }: Props): ReactElement {
  const [source, usual] = DRAWINGS[name]
  const backgroundColor = backdrop === 'none' ? undefined : backdrops[backdrop ?? usual]
  const square = { width: size, height: size }
  return (
    <View aria-hidden style={[square, { backgroundColor, borderRadius: radius[round] }]}>
      <Drawing asset={source} size={size} />
    </View>
  )
}
