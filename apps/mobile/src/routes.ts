import type { Access, InputOf } from '@tani/domain/api/endpoint'
import type { searchListings } from '@tani/domain/api/search'
import { useNavigation } from '@react-navigation/native'
import type { NativeStackNavigationProp, NativeStackScreenProps } from '@react-navigation/native-stack'
import type { ParseKeys } from 'i18next'
import type { ComponentType } from 'react'

type Desk = { id?: string } | undefined

/** The search's parameters as they stand in a URL. */
export type SearchParams = Partial<Record<keyof InputOf<typeof searchListings>, string>>

/**
 * Every route's params. They travel in the URL, so they are strings and never secret.
 * A feature adds the routes that only it links to from its own screens.ts, by augmenting this interface.
 */
export interface RouteParams {
  SignIn: undefined
  Home: undefined
  Search: (SearchParams & { open?: 'keyboard' | 'filters' }) | undefined
  Item: { id: string }
  Seller: { id: string }
  Saved: undefined
  BlockedSellers: undefined
  Offer: { id: string }
  Checkout: { id: string }
  Orders: { side?: 'buying' | 'selling' } | undefined
  Order: { id: string }
  Sell: undefined
  ListingForm: { draftId?: string; listingId?: string; likeId?: string; fromOrderId?: string } | undefined
  MyListings: undefined
  Profile: undefined
  BankDetails: undefined
  Addresses: undefined
  AddressForm: { id?: string } | undefined
  Inbox: undefined
  Earnings: undefined
  Receipt: { id: string }
  Terms: undefined
  Privacy: undefined
  Support: undefined
  DeleteAccount: undefined
  Today: Desk
  Review: Desk
  Logistics: Desk
  Dispatch: Desk
  Slots: Desk
  Driver: Desk
  Disputes: Desk
  Payouts: Desk
  Users: Desk
  Reports: Desk
  Recalls: Desk
  Roles: Desk
}

export type RouteName = keyof RouteParams

const PATHS = {
  SignIn: 'sign-in',
  Home: '',
  Search: 'search',
  Item: 'item/:id',
  Seller: 'seller/:id',
  Saved: 'saved',
  BlockedSellers: 'profile/blocked',
  Offer: 'item/:id/offer',
  Checkout: 'item/:id/checkout',
  Orders: 'orders',
  Order: 'orders/:id',
  Sell: 'sell',
  ListingForm: 'sell/listing',
  MyListings: 'my-listings',
  Profile: 'profile',
  BankDetails: 'profile/bank',
  Addresses: 'profile/addresses',
  AddressForm: 'profile/address/:id?',
  Inbox: 'inbox',
  Earnings: 'earnings',
  Receipt: 'orders/:id/receipt',
  Terms: 'terms',
  Privacy: 'privacy',
  Support: 'support',
  DeleteAccount: 'delete-account',
  Today: 'staff/today/:id?',
  Review: 'staff/review/:id?',
  Logistics: 'staff/logistics/:id?',
  Dispatch: 'staff/day/:id?',
  Slots: 'staff/slots',
  Driver: 'staff/driver/:id?',
  Disputes: 'staff/disputes/:id?',
  Payouts: 'staff/payouts/:id?',
  Users: 'staff/users/:id?',
  Reports: 'staff/reports/:id?',
  Recalls: 'staff/recalls/:id?',
  Roles: 'staff/roles/:id?',
} satisfies Partial<Record<RouteName, string>>

export const TABS = ['Home', 'Saved', 'Sell', 'Orders', 'Profile'] as const
export type TabName = (typeof TABS)[number]

export const DESKS = [
  'Today',
  'Review',
  'Logistics',
  'Dispatch',
  'Slots',
  'Driver',
  'Disputes',
  'Payouts',
  'Users',
  'Reports',
  'Recalls',
  'Roles',
] as const
export type DeskName = (typeof DESKS)[number]

export function isTab(name: string): name is TabName {
  return TABS.some((tab) => tab === name)
}

export function isDesk(name: string): name is DeskName {
  return DESKS.some((desk) => desk === name)
}

type ParamList = { [Name in RouteName]: RouteParams[Name] }

export type ScreenProps<Name extends RouteName> = NativeStackScreenProps<ParamList, Name>

/** For a component that is not itself a screen. Any route can be reached by its name, tabs included. */
export function useAppNavigation(): NativeStackNavigationProp<ParamList> {
  return useNavigation()
}

export type ScreenDefinition = {
  name: RouteName
  path: string
  /** The browser tab's title. */
  title: ParseKeys
  /** Anything but `public` shows Sign in first, in the screen's place. */
  access: Access
  /** Drawn over the screen below it, which stays visible. */
  sheet?: boolean
  load: () => ComponentType<object> | Promise<ComponentType<object>>
}

type ScreenOptions<Name extends RouteName> = Pick<ScreenDefinition, 'title' | 'access' | 'sheet'> & {
  load: () => ComponentType<ScreenProps<Name>> | Promise<ComponentType<ScreenProps<Name>>>
} & (Name extends keyof typeof PATHS ? { path?: never } : { path: string })

export function screen<Name extends RouteName>(name: Name, options: ScreenOptions<Name>): ScreenDefinition {
  const paths: Partial<Record<RouteName, string>> = PATHS
  // The navigator hands each screen its own route's props, which one list of all screens cannot express.
  return { path: paths[name], ...options, name } as unknown as ScreenDefinition
}
