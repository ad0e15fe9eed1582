export const settings = {
  groups: { security: 'Security', general: 'General', sharing: 'Sharing', data: 'Your data' },
  filter: 'Default scan filter',
  theme: 'Theme',
  themes: { system: 'System', light: 'Light', dark: 'Dark' },
  relay: {
    title: 'Relay address',
    none: 'Not set. Links and Quick Share need one.',
    about:
      'A relay passes encrypted pages from this phone to the people you share with. It stores nothing. Links that you have already made keep their own relay.',
    field: 'Address',
    example: 'relay.example.org',
    useBuiltIn: 'Use the built-in relay',
    trying: 'Trying the relay…',
    saved: 'Relay address saved',
    discardTitle: 'Discard this address?',
    discardText: 'The address that you typed has not been saved.',
  },
  space: {
    title: 'Space used',
    total: 'In all',
    photos: 'Original photos',
    about:
      'The photo of each page is kept, encrypted, so that you can undo a crop or a filter later. Photos never leave this phone.',
    drop: 'Remove original photos',
    question: 'Remove the original photos?',
    warning: 'Your documents stay as they are, but their crops and filters can no longer be undone.',
    confirm: 'Remove',
    dropped: 'Original photos removed',
  },
  erase: {
    title: 'Delete all data',
    description: 'Every document, link and friend on this phone',
    question: 'Delete all data?',
    warning:
      'This revokes every link, then deletes every document and the key that opens them. It also resets Premium, the relay address and all other settings, and forgets the recovery code. Only a backup with its code, or an export, can bring documents back.',
    confirm: 'Delete all',
  },
  promise: 'No account and no analytics. Your documents stay on this phone.',
};
