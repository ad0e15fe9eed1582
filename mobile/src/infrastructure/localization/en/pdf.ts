export const pdfErrors = {
  pdfPassword: 'This PDF needs its password.',
  pdfUnsupportedLock:
    'This PDF is locked with a certificate or a publisher’s own system, which this app cannot open.',
  pdfCutOff: 'This PDF is cut off: its end is missing. Download or save it again.',
  pdfUnreadable: 'This PDF is damaged and cannot be read.',
  pdfTooHeavy: 'This PDF takes too much time or memory to draw.',
  engineUnavailable:
    'The part of the app that reads PDFs did not start. On an iPhone in Lockdown Mode, allow this app under Configure Web Browsing.',
};
