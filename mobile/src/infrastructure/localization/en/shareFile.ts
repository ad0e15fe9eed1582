export const shareFileErrors = {
  tooLargeToFit:
    'The pages would not be readable at that size. They need %{kilobytes} KB: raise the limit, or send fewer in a file.',
  blackOutUnusable: 'A black-out could not be painted, so its page was not sent.',
  pdfPasswordEmpty: 'The password is empty.',
  pdfPasswordTooLong: 'This password is too long for a PDF. Use a shorter one.',
};
