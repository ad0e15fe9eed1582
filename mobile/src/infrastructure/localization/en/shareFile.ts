export const shareFileErrors = {
  tooLargeToFit:
    'The pages would not be readable at that size. They need %{kilobytes} KB: raise the limit, or send fewer in a file.',
  pdfPasswordEmpty: 'The password is empty.',
  pdfPasswordTooLong: 'This password is too long for a PDF. Use a shorter one.',
};
