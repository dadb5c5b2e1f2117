// A stand-in for the native side of the tip jar.

/** What the tests script and inspect. */
export const appStore = { products: [], purchase: jest.fn() };

export function resetAppStore() {
  appStore.products = [
    { productId: 'tip_large', displayPrice: '€9,99' },
    { productId: 'tip_small', displayPrice: '€0,99' },
    { productId: 'tip_medium', displayPrice: '€2,99' },
  ];
  appStore.purchase.mockReset();
}

export const tipModules = {
  StoreTips: { getProducts: async () => appStore.products, purchase: (id) => appStore.purchase(id) },
};
