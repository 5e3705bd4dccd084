import { hasRole, type Role } from './people'
import { cutOffFor } from './slots'
import { after, HOUR_MS, isAlive } from './time'

export const PROBLEM_WINDOW_HOURS = 48
export const PROBLEM_WINDOW_MS = PROBLEM_WINDOW_HOURS * HOUR_MS

export const ORDER_STATUSES = [
  'pendingPayment',
  'paid',
  'pickupScheduled',
  'pickedUp',
  'delivered',
  'completed',
  'disputed',
  'cancelled',
  'refunded',
] as const
export type OrderStatus = (typeof ORDER_STATUSES)[number]

export const ENDED_STATUSES: readonly OrderStatus[] = ['completed', 'cancelled', 'refunded']

/** An item that has left the seller and is not sold after all is due back with her. */
export const RETURN_STATUSES = ['due', 'done'] as const
type ReturnStatus = (typeof RETURN_STATUSES)[number]

export type OrderFacts = {
  status: OrderStatus
  pickupStart: Date | null
  deliveryStart: Date | null
  /** The start of the window in which nobody was home, if that has happened. */
  missedPickupStart: Date | null
  missedDeliveryStart: Date | null
  problemDeadline: Date | null
  disputedAt: Date | null
  disputeAnsweredAt: Date | null
  returnStatus: ReturnStatus | null
  returnStart: Date | null
  /** When a refunded item was fetched from its buyer. */
  takenBackAt: Date | null
}

export type OrderParty = 'buyer' | 'seller' | 'logistics' | 'reviewer' | 'system'

type Guard = (order: OrderFacts, now: Date, parties: readonly OrderParty[]) => boolean
type Rule = { from: OrderStatus[]; to?: OrderStatus; by: OrderParty[]; when?: Guard }

/** An absence in a window other than the one that was missed is the second, which cancels the order. */
export function isAnotherWindow(missed: Date | null, current: Date | null): boolean {
  return missed !== null && current !== null && missed.getTime() !== current.getTime()
}

const secondPickup: Guard = (order) => isAnotherWindow(order.missedPickupStart, order.pickupStart)
const firstPickup: Guard = (...facts) => !secondPickup(...facts)
const secondDelivery: Guard = (order) => isAnotherWindow(order.missedDeliveryStart, order.deliveryStart)
const firstDelivery: Guard = (order, ...rest) =>
  order.deliveryStart !== null && !secondDelivery(order, ...rest)
const mayReport: Guard = (order, now) => order.disputedAt === null && isAlive(order.problemDeadline, now)
const reportsClosed: Guard = (order, now) => !isAlive(order.problemDeadline, now)
const unanswered: Guard = (order) => order.disputeAnsweredAt === null
const returnDue: Guard = (order) => order.returnStatus === 'due'
const returnBooked: Guard = (order) => order.returnStatus === 'due' && order.returnStart !== null
const stillWithBuyer: Guard = (order) => order.returnStatus === 'due' && order.takenBackAt === null
const noReturn: Guard = (order) => order.returnStatus === null

/** Staff move a window at any time, and a parent until its cut-off. */
function mayMove(start: 'pickupStart' | 'deliveryStart'): Guard {
  return (order, now, parties) =>
    parties.includes('logistics') || order[start] === null || isAlive(cutOffFor(order[start]), now)
}

/** Every way an order moves. A step with no `to` keeps the status. */
const ORDER_RULES = {
  pay: { from: ['pendingPayment'], to: 'paid', by: ['system'] },
  abandon: { from: ['pendingPayment'], to: 'cancelled', by: ['system'] },
  cancel: { from: ['paid'], to: 'cancelled', by: ['buyer'] },
  cannotSupply: { from: ['paid', 'pickupScheduled'], to: 'cancelled', by: ['seller', 'logistics'] },
  schedulePickup: {
    from: ['paid', 'pickupScheduled'],
    to: 'pickupScheduled',
    by: ['logistics', 'seller'],
    when: mayMove('pickupStart'),
  },
  missPickup: { from: ['pickupScheduled'], to: 'paid', by: ['logistics'], when: firstPickup },
  giveUpPickup: { from: ['pickupScheduled'], to: 'cancelled', by: ['logistics'], when: secondPickup },
  refuseAtDoor: { from: ['pickupScheduled'], to: 'cancelled', by: ['logistics'] },
  pickUp: { from: ['pickupScheduled'], to: 'pickedUp', by: ['logistics'] },
  scheduleDelivery: { from: ['pickedUp'], by: ['logistics', 'buyer'], when: mayMove('deliveryStart') },
  missDelivery: { from: ['pickedUp'], by: ['logistics'], when: firstDelivery },
  giveUpDelivery: { from: ['pickedUp'], to: 'cancelled', by: ['logistics'], when: secondDelivery },
  cancelByStaff: {
    from: ['paid', 'pickupScheduled', 'pickedUp'],
    to: 'cancelled',
    by: ['logistics', 'system'],
  },
  deliver: { from: ['pickedUp'], to: 'delivered', by: ['logistics'] },
  complete: { from: ['delivered'], to: 'completed', by: ['system'], when: reportsClosed },
  reportProblem: { from: ['delivered'], to: 'disputed', by: ['buyer'], when: mayReport },
  answerDispute: { from: ['disputed'], by: ['seller'], when: unanswered },
  upholdDispute: { from: ['disputed'], to: 'refunded', by: ['reviewer'] },
  rejectDispute: { from: ['disputed'], to: 'delivered', by: ['reviewer'] },
  oweReturn: { from: ['cancelled'], by: ['system'], when: noReturn },
  scheduleReturn: { from: ['cancelled', 'refunded'], by: ['logistics'], when: returnDue },
  missReturn: { from: ['cancelled', 'refunded'], by: ['logistics'], when: returnBooked },
  takeBack: { from: ['refunded'], by: ['logistics'], when: stillWithBuyer },
  returnItem: { from: ['cancelled', 'refunded'], by: ['logistics'], when: returnDue },
  giveUpReturn: { from: ['cancelled', 'refunded'], by: ['logistics'], when: returnDue },
} satisfies Record<string, Rule>
export type OrderStep = keyof typeof ORDER_RULES
export const ORDER_STEPS = Object.keys(ORDER_RULES) as OrderStep[]
export const orderSteps: Record<OrderStep, Rule> = ORDER_RULES

export function canTake(
  step: OrderStep,
  order: OrderFacts,
  parties: readonly OrderParty[],
  now: Date,
): boolean {
  const { from, by, when } = orderSteps[step]
  return (
    from.includes(order.status) &&
    by.some((party) => parties.includes(party)) &&
    (when?.(order, now, parties) ?? true)
  )
}

export function openSteps(order: OrderFacts, parties: readonly OrderParty[], now: Date): OrderStep[] {
  return ORDER_STEPS.filter((step) => canTake(step, order, parties, now))
}

/** Someone who is buyer or seller in an order is only that, whatever staff roles they hold. */
export function partiesOf(
  user: { id: string; roles: readonly Role[] },
  order: { buyerId: string; sellerId: string },
): OrderParty[] {
  if (user.id === order.buyerId) return ['buyer']
  if (user.id === order.sellerId) return ['seller']
  return (['logistics', 'reviewer'] as const).filter((role) => hasRole(user.roles, role))
}

export function isOpenOrder(order: Pick<OrderFacts, 'status' | 'returnStatus'>): boolean {
  return !ENDED_STATUSES.includes(order.status) || order.returnStatus === 'due'
}

export function problemDeadlineFor(deliveredAt: Date): Date {
  return after(deliveredAt, PROBLEM_WINDOW_MS)
}

/** The steps that undo a paid sale, each with what it does to the listing. All refund the buyer in full. */
export const UNDOING_STEPS = {
  cancel: 'putBack',
  cannotSupply: 'retire',
  giveUpPickup: 'retire',
  refuseAtDoor: 'retire',
  giveUpDelivery: 'retire',
  cancelByStaff: 'retire',
  upholdDispute: null,
} as const satisfies Partial<Record<OrderStep, 'putBack' | 'retire' | null>>
export type UndoingStep = keyof typeof UNDOING_STEPS

export function hasLeftSeller(status: OrderStatus): boolean {
  return status === 'pickedUp' || status === 'disputed'
}

const USUAL_WAY: OrderStep[] = ['pay', 'schedulePickup', 'pickUp', 'deliver', 'complete']

/** The steps that are left if all goes well. A dispute that is rejected leads on to completion. */
export function stepsAhead(status: OrderStatus): OrderStep[] {
  const from = status === 'disputed' ? 'delivered' : status
  const next = USUAL_WAY.findLastIndex((step) => orderSteps[step].from.includes(from))
  return next < 0 ? [] : USUAL_WAY.slice(next)
}
