import { screen, type ScreenDefinition } from '../../routes'
import { HomeScreen } from './home/HomeScreen'

declare module '../../routes' {
  interface RouteParams {
    ReportListing: { id: string }
  }
}

export const browseScreens: ScreenDefinition[] = [
  // Home is part of the entry bundle, so that its first photos wait for no second download.
  screen('Home', { title: 'common.appName', access: 'public', load: () => HomeScreen }),
  screen('Search', {
    title: 'browse.search.title',
    access: 'public',
    load: async () => (await import('./search/SearchScreen')).SearchScreen,
  }),
  screen('Item', {
    title: 'browse.item.title',
    access: 'public',
    load: async () => (await import('./item/ItemScreen')).ItemScreen,
  }),
  screen('Seller', {
    title: 'browse.seller.title',
    access: 'public',
    load: async () => (await import('./seller/SellerScreen')).SellerScreen,
  }),
  screen('Saved', {
    title: 'common.tabs.Saved',
    access: 'signedIn',
    load: async () => (await import('./saved/SavedScreen')).SavedScreen,
  }),
  screen('BlockedSellers', {
    title: 'browse.seller.blocked',
    access: 'signedIn',
    load: async () => (await import('./seller/BlockedSellersScreen')).BlockedSellersScreen,
  }),
  screen('ReportListing', {
    path: 'item/:id/report',
    title: 'browse.report.title',
    access: 'signedIn',
    sheet: true,
    load: async () => (await import('./reports/ReportListingScreen')).ReportListingScreen,
  }),
  screen('Reports', {
    title: 'common.desks.Reports',
    access: ['reviewer'],
    load: async () => (await import('./reports/ReportsScreen')).ReportsScreen,
  }),
]
