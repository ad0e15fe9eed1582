export const reading = {
  title: 'Text on pages',
  switch: 'Read pages',
  on: 'On',
  off: 'Off',
  paused: 'Paused',
  done: { one: '1 page read', other: 'All %{count} pages read' },
  progress: { one: '%{read} of 1 page read', other: '%{read} of %{count} pages read' },
  about:
    'While the app is open, it reads your pages so that you can search and copy their text, and turns new scans upright. Nothing leaves this phone.',
  aboutOff: 'New pages are not read or turned upright. Text that has been read is kept.',
  failed: {
    one: '1 page could not be read. It is tried again when the app next starts.',
    other: '%{count} pages could not be read. They are tried again when the app next starts.',
  },
  obstacles: {
    engineUnavailable:
      'The reader could not start. On an iPhone in Lockdown Mode, allow this app under Configure Web Browsing. On Android, update Android System WebView.',
    storageFull: 'The phone has no room for the text. Reading goes on once you free some space.',
  },
  languages: 'Languages of your papers',
  language: { en: 'English', de: 'German', es: 'Spanish', tr: 'Turkish' },
  aboutLanguages: 'When you add one, your pages are read again.',
  oneLanguage: 'Keep at least one language.',
};

export const readingErrors = {
  textUnreadable: 'The text on this page could not be read.',
};
