export const pdfErrors = {
  pdfPassword: 'This PDF needs its password.',
  pdfWrongPassword: 'That is not this PDF’s password.',
  pdfTooLarge: 'This file is larger than %{most} MB, which is the most that a document can be.',
  pdfTooManyPages: 'This PDF has %{pages} pages. A document holds up to %{most}.',
  fileEmpty: 'This file is empty, or the app that has it did not hand it over. Download it, then try again.',
  notAPdf: 'This file is named as a PDF, but is something else. Download or save it again.',
  notAPdfOrPicture: 'This file is neither a PDF nor a picture. Save it as a PDF first.',
  pdfUnsupportedLock:
    'This PDF is locked with a certificate or a publisher’s own system, which this app cannot open.',
  pdfCutOff: 'This PDF is cut off: its end is missing. Download or save it again.',
  pdfUnreadable: 'This PDF is damaged and cannot be read.',
  pdfTooHeavy: 'This PDF takes too much time or memory to draw.',
  engineUnavailable:
    'The part of the app that reads PDFs did not start. On an iPhone in Lockdown Mode, allow this app under Configure Web Browsing.',
};

export const importing = {
  add: 'Add',
  ways: {
    scan: 'Scan',
    scanAbout: 'Photograph paper with the camera',
    photos: 'Photos',
    photosAbout: 'Make pages of pictures that you have taken',
    files: 'Files',
    filesAbout: 'PDFs and pictures from mail or downloads',
  },
  collectionAbout: 'For one person’s papers',
  title: { one: 'Add a file', other: 'Add %{count} files' },
  waiting: { one: '1 file is not saved yet', other: '%{count} files are not saved yet' },
  unnamed: 'PDF',
  storing: 'Encrypting',
  opening: 'Opening',
  password: 'Password of this PDF',
  passwordHint: 'It is kept in the vault, so you are asked only once.',
  unlock: 'Open',
  twin: 'This file is already in the vault, as “%{name}”.',
  addAgain: 'Add it again',
  kept: '%{reason} The file is kept here, encrypted.',
  leaveOut: 'Leave out %{name}',
  save: { one: 'Save', other: 'Save %{count} documents' },
  saved: { one: '1 document saved', other: '%{count} documents saved' },
  close: 'Close',
  keepsPassword:
    'Share File sends “%{name}” as it arrived, with its password. Links and prepared copies open without it.',
  lostPassword: '“%{name}” has been changed since it arrived, so it is sent without its password.',
  losesSignature: 'This ends the digital signature of “%{name}”.',
  losesPassword: 'After this, “%{name}” is sent without its password.',
};
