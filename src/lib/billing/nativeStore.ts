import { requireNativeModule } from 'expo'
import { Platform } from 'react-native'
import type { Seller, Store } from './store'

/** Written in modules/store-billing. */
export const store = requireNativeModule<Store>('StoreBilling')

/** Null where nothing is charged. */
export const seller: Seller | null =
  Platform.OS === 'ios'
    ? {
        name: 'the App Store',
        subscriptionsUrl: 'https://apps.apple.com/account/subscriptions',
      }
    : {
        name: 'Google Play',
        subscriptionsUrl: 'https://play.google.com/store/account/subscriptions',
      }
