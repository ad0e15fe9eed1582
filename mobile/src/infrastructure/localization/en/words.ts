export const words = {
  search: {
    title: 'Inside documents',
    onPage: 'on page %{page}',
    unread: {
      one: '1 page has not been read yet, so its text was not searched.',
      other: '%{count} pages have not been read yet, so their text was not searched.',
    },
    readingOff: 'Reading is turned off in Settings, so the text of new pages is not searched.',
  },
  suggest: {
    title: 'Suggested',
    waiting: 'Suggestions come once the page is read.',
    none: 'Nothing to suggest from this page.',
    dated: '%{heading}, %{date}',
    passport: 'Passport',
    idCard: 'ID card',
  },
  link: {
    allow: 'Let them find text',
    about:
      'Also lets a screen reader read the pages. Their words can then be copied, except under black-outs.',
    fact: 'Text',
    allowed: 'Can be found and read',
  },
  copy: {
    open: 'Text of this page',
    title: 'Text of page %{page}',
    copy: 'Copy',
    all: 'Copy all',
    copied: 'Copied',
    extend: 'Tap another word to select up to it',
    tapHint: 'Check it against the page. To copy one word or number, tap it on the page.',
    blank: 'No text was found on this page.',
    unread: 'This page has not been read yet.',
    readingOff: 'Reading is turned off. You can turn it on in Settings.',
  },
};
