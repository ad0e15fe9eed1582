export const onboarding = {
  vault: {
    title: 'One vault for the family',
    text: 'Scan papers into clean PDFs. They live on this phone only, encrypted.',
  },
  sharing: {
    title: 'Share without uploading',
    text: 'A link with a PIN shows a document straight from your phone. You see when it is opened, and can take it back.',
  },
  offline: {
    title: 'Works offline',
    text: 'Scan, file and find your papers with no connection and no account. The first %{most} documents are free.',
  },
  appName: 'Pdf Scanner Vault',
  examples: {
    passport: 'Passport',
    lease: 'Lease',
    payslip: 'Payslip',
    blackedOut: 'Account number blacked out',
    link: 'Link with a PIN',
    opened: 'Opened 2 minutes ago',
    query: 'policy number',
    insurance: 'Car insurance',
    foundLine: 'Policy number 4711-208',
  },
  position: 'Card %{position} of %{total}',
  skip: 'Skip',
  next: 'Next',
  start: 'Get started',
  lockTitle: 'Lock your vault?',
  notNow: 'Not now',
};
