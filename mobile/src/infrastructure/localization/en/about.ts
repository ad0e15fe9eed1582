export const about = {
  language: { title: 'Language', system: 'Same as the phone' },
  help: 'Help',
  licences: 'Licences',
  version: 'Version %{version}',
  topics: {
    where: {
      question: 'Where are my documents?',
      answer: 'On this phone only, encrypted. There is no account, and nothing is kept on a server.',
    },
    lostPhone: {
      question: 'What if I lose this phone?',
      answer:
        'Only a backup brings your documents back. Make one under Settings, Back up, and keep the file away from this phone. On a new phone you need that file and your recovery code.',
    },
    whichWay: {
      question: 'Which way should I share?',
      answer:
        'Share Link for someone far away: it has a PIN, and you can revoke it. Quick Share for someone next to you. Share File when they need a copy to keep.',
    },
    linkOffline: {
      question: 'Why does my link say “Owner is offline”?',
      answer:
        'The pages come straight from this phone, so it must be online with the app running. Open the app, and whoever is waiting gets in.',
    },
    hide: {
      question: 'Can I hide an account number?',
      answer:
        'Yes. When you make a link or prepare a file, open the document’s pages and black it out. What is under a box never leaves the phone, and your own copy stays whole.',
    },
    mistake: {
      question: 'I deleted or cropped something by mistake.',
      answer:
        'A deleted document stays in Recently deleted for 30 days. To undo a crop or a filter, open the document and tap Edit pages.',
    },
    forgotPin: {
      question: 'I forgot the app’s PIN.',
      answer:
        'If you allowed the phone’s own code to replace it, the lock offers that. If not, install the app again and restore your backup.',
    },
  },
};
