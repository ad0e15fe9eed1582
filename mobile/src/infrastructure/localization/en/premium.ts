export const premium = {
  title: 'Premium',
  free: '%{used} of %{limit} free documents used',
  active: 'Premium is on',
  thanks: 'Premium is on. Thank you!',
  stored: {
    one: '1 document in the vault, with no limit',
    other: '%{count} documents in the vault, with no limit',
  },
  full: 'The free vault is full. Your scan is kept: get Premium, or delete a document to make room.',
  unlimited: 'Unlimited documents',
  unlimitedDescription: 'Room for the whole family’s papers',
  noAds: 'No ads',
  noAdsDescription: 'The banner on Home goes away',
  buy: 'Get Premium',
  restore: 'Restore purchase',
  nothingCharged: 'This build is not connected to an app store. Nothing is charged.',
  ad: 'Ad',
  adPlaceholder: 'Premium removes this banner.',
};

export const premiumErrors = {
  storeUnreachable: 'The store did not answer. Check your connection and try again.',
  nothingToRestore: 'No earlier purchase was found.',
};
