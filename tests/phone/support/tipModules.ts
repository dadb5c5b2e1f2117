// A stand-in for the native side of the tip jar.
import { Platform } from 'react-native';

const PRODUCTS = [
  { productId: 'tip_large', displayPrice: '€9,99' },
  { productId: 'tip_small', displayPrice: '€0,99' },
  { productId: 'tip_medium', displayPrice: '€2,99' },
];

/** What the tests script and inspect. */
export const appStore = { getProducts: jest.fn(), purchase: jest.fn(), consumePurchases: jest.fn() };

export function resetAppStore() {
  appStore.getProducts.mockReset().mockResolvedValue(PRODUCTS);
  appStore.purchase.mockReset();
  appStore.consumePurchases.mockReset().mockResolvedValue('none');
}

const { consumePurchases, ...storeKit } = appStore;

export const tipModules = { StoreTips: Platform.OS === 'android' ? appStore : storeKit };
