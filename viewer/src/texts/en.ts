import { count } from './count';

const TRY_AGAIN = 'Try again';
const ENTER_CODE = 'Enter another code';

/** Everything that the viewer says. */
export const texts = {
  language: 'en',
  appName: 'Pdf Scanner Vault',
  promise: 'Shown straight from the owner’s phone. Nothing is saved on this device or on a server.',

  /** For the owner's activity log. */
  browser: {
    inApp: 'In-app browser',
    unknown: 'A browser',
    on: (browser: string, system: string) => `${browser} on ${system}`,
  },

  shell: {
    title: 'Private document',
    description: 'Someone is showing you a document with Pdf Scanner Vault. No app or account is needed.',
    loading: 'Opening',
    stuck:
      'If nothing happens, check your connection, or open this link in an up-to-date browser with JavaScript on.',
    printed: 'This document is shared for viewing only. Ask its owner if you need a copy.',
  },

  pin: {
    title: 'Enter the PIN',
    text: 'Someone has shared a private document with you. They have the PIN that opens it.',
    afterView: 'Your view has ended: either the owner set a new PIN, or the page was idle for 30 minutes.',
    label: 'PIN',
    hint: '4 to 6 digits',
    triesLeft: (tries: number) => `${count(tries, 'try', 'tries')} left`,
    wrong: (tries: number | null) =>
      tries === null
        ? 'Wrong PIN.'
        : `Wrong PIN. ${count(tries, 'try', 'tries')} left${tries === 1 ? ' before the link locks' : ''}.`,
    malformed: 'A PIN is 4 to 6 digits. This did not cost a try.',
    not_saved: 'The owner’s phone cannot check PINs right now. Try again later, or let them know.',
  },

  code: {
    title: 'Enter the code',
    text: 'Type the code that the owner’s phone shows under Quick Share.',
    label: 'Code',
    hint: '6 digits',
    malformed: 'A code is 6 digits.',
    wrong: 'Wrong code. Check it against the owner’s screen.',
  },

  states: {
    connecting: { title: 'Connecting', text: 'Reaching the owner’s phone.', waiting: 'One moment' },
    offline: {
      title: 'Owner is offline',
      text: 'Pages come straight from the owner’s phone, and no phone is answering for this link. Ask them to open Pdf Scanner Vault, and to check that the link is right and still shared.',
      waiting: 'This page keeps trying',
    },
    unreachable: {
      title: 'No connection',
      text: 'This page cannot reach its server. Check your Wi-Fi or mobile data.',
      waiting: 'Trying again by itself',
    },
    busy: {
      title: 'Too busy right now',
      text: 'Too many people are connected at the moment. Keep this page open.',
      waiting: 'Opens when there is room',
    },
    approval: {
      title: 'Waiting for the owner',
      text: 'They need to let you in on their phone. Tell them this number, so they know it is you.',
      waiting: 'Opens as soon as they tap',
    },
    withheld: {
      title: 'No pages at the moment',
      text: 'The owner has changed these pages, and has yet to share the new ones.',
      waiting: 'This page follows their changes',
    },
    incomplete: {
      title: 'This link is incomplete',
      text: 'Part of it was cut off on the way. Copy the whole link into your browser, or ask the owner to send it again.',
    },
    damaged: {
      title: 'This link is damaged',
      text: 'It was changed on the way, so it cannot be opened safely. Ask the owner to send it again.',
    },
    wrong_clock: {
      title: 'This link has a wrong date',
      text: 'The clock on the owner’s phone was probably wrong when it was made. Ask them to check it, and to send a new link.',
    },
    expired: {
      title: 'This link has expired',
      text: 'Ask the owner for a new one if you still need the document.',
    },
    revoked: {
      title: 'This link was revoked',
      text: 'The owner has stopped sharing this document. Ask them for a new link if you still need it.',
    },
    locked: {
      title: 'This link is locked',
      text: 'A wrong PIN was entered too many times. Ask the owner to set a new PIN, then try again.',
      retry: TRY_AGAIN,
    },
    limit_reached: {
      title: 'View limit reached',
      text: 'This link has been opened as many times as the owner allowed. Ask them for a new one.',
    },
    ended: {
      title: 'Session ended',
      text: 'The document is no longer shared. Nothing of it is left on this device.',
      enterCode: ENTER_CODE,
    },
    moved: {
      title: 'Open in another tab',
      text: 'You are now viewing this document in a different tab or window.',
      retry: 'View it here',
    },
    unavailable: {
      title: 'Document unavailable',
      text: 'The owner’s phone could not read this document. Let them know, then try again.',
      retry: TRY_AGAIN,
    },
    unsupported: {
      title: 'An update is needed',
      text: 'This page and the owner’s app are too far apart in version. Ask the owner to update the app, then try again.',
      retry: TRY_AGAIN,
    },
    blocked: {
      title: 'Too many wrong codes',
      text: 'This browser has to wait before it can try another code.',
    },
    declined: {
      title: 'Not let in',
      text: 'The owner declined this request. Check with them before you try again.',
      enterCode: ENTER_CODE,
    },
  },
  open: 'Open document',
  checking: 'Checking',
  yourNumber: 'Your number',
  retryIn: 'Try again in',

  reader: {
    pages: (pages: number) => count(pages, 'page', 'pages'),
    page: (number: number, pages: number) => `Page ${number} of ${pages}`,
    contents: 'Contents',
    document: (number: number, documents: number) => `Document ${number} of ${documents}`,
    changed: 'The owner has changed the pages',
    goTo: 'Go to page',
    of: (pages: number) => `of ${pages}`,
    controls: 'Page controls',
    zoomIn: 'Zoom in',
    zoomOut: 'Zoom out',
    fit: (percent: number) => `${percent}%, reset zoom`,
    percent: (percent: number) => `${percent}%`,
    rotate: 'Rotate',
    failed: 'This page could not be read. Let the owner know.',
    interrupted: 'Connection lost. Reconnecting…',
  },

  find: {
    open: 'Find text',
    previous: 'Previous match',
    next: 'Next match',
    close: 'Close finding',
    match: (number: number, matches: number) => `${number} of ${matches}`,
    looking: 'Looking…',
    none: 'Not found',
    withoutText: (pages: number) => `${count(pages, 'page has', 'pages have')} no text to search`,
  },

  time: {
    left: (span: string) => `${span} left`,
    days: (days: number) => count(days, 'day', 'days'),
    hours: (hours: number) => `${hours} h`,
    minutes: (minutes: number) => `${minutes} min`,
    seconds: (seconds: number) => `${seconds} s`,
  },
};

export type Texts = typeof texts;
