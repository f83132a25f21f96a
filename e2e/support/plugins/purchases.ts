const METHODS = [
  'getProducts',
  'purchaseProduct',
  'getPurchases',
  'restorePurchases',
  'acknowledgePurchase',
  'manageSubscriptions',
];

export function plugins(phone) {
  return {
    NativePurchases: Object.fromEntries(
      METHODS.map((name) => [name, (options) => phone.store[name](options)]),
    ),
  };
}
