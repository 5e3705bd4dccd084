import type { Feature } from '../../http/feature'
import { findOrders } from './find-orders'
import { getOrderRecord } from './order-record'
import { getToday } from './overview'
import { getWeeks, totalWeeks } from './weeks'

export const today: Feature = { routes: [getToday, getWeeks, findOrders, getOrderRecord], jobs: [totalWeeks] }
