export const premium = {
  title: 'Premium',
  free: '%{used} of %{limit} free documents used',
  active: 'Premium is on',
  thanks: 'Premium is on. Thank you!',
  stored: {
    one: '1 document in the vault, with no limit',
    other: '%{count} documents in the vault, with no limit',
  },
  full: {
    one: 'The free vault is full. Your document is kept, and goes in as soon as there is room.',
    other: 'The free vault has no room for %{count} more. They are kept, and go in as soon as there is room.',
  },
  makeRoom: 'Delete a document to make room',
  makeRoomTitle: 'Make room',
  chooseToDelete: { one: 'Choose 1 document to delete', other: 'Choose %{count} documents to delete' },
  deleteChosen: { zero: 'Delete', one: 'Delete 1 document', other: 'Delete %{count} documents' },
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
