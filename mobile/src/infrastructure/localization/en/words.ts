export const words = {
  search: {
    title: 'Inside documents',
    onPage: 'on page %{page}',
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
