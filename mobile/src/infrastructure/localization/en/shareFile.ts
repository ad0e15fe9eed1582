export const shareContents = {
  somePages: { one: '%{chosen} of 1 page', other: '%{chosen} of %{count} pages' },
  leftOut: 'Left out',
  page: 'Page %{page}',
  selectAll: 'Select all',
  selectNone: 'Select none',
  earlier: 'Move %{name} up',
  later: 'Move %{name} down',
  showAll: { one: 'Show the document', other: 'Show all %{count} documents' },
};

export const blackOuts = {
  open: 'Black out details',
  about: 'Hide a number or an address. The vault’s page stays whole.',
  onPages: { one: 'Black-outs on 1 page', other: 'Black-outs on %{count} pages' },
  keep: 'Keep the black-outs',
  kept: {
    one: '1 page goes out with the boxes you last drew.',
    other: '%{count} pages go out with the boxes you last drew.',
  },
  notKept: {
    one: 'This time the page goes out with nothing hidden.',
    other: 'This time the pages go out with nothing hidden.',
  },
  check: 'Check the black-outs',
  unchecked: {
    one: '1 page was edited after its boxes were drawn.',
    other: '%{count} pages were edited after their boxes were drawn.',
  },
  checkThisToo: 'This page was edited too. Check its boxes.',
  title: 'Black out',
  pageIn: '%{name}, page %{page}',
  box: 'Black-out %{number}',
  add: 'Add box',
  move: 'Move',
  resize: 'Resize',
  remove: 'Remove',
  hints: {
    draw: 'Drag over what to hide. Pinch to zoom.',
    edited: 'This page was edited. Check that the boxes still cover what they should.',
    move: 'Tap where the box should go, or use the arrows.',
    resize: 'Tap where a corner should go, or use the arrows.',
    movePage: 'Drag the page, or use the arrows.',
  },
  arrows: {
    move: { left: 'Move left', up: 'Move up', down: 'Move down', right: 'Move right' },
    resize: { left: 'Narrower', up: 'Shorter', down: 'Taller', right: 'Wider' },
  },
  discardTitle: 'Discard these changes?',
  discardText: 'The black-outs go back to how they were.',
};

export const shareFile = {
  prepare: 'Prepare a file',
  prepareAbout: {
    one: 'To black out, watermark, shrink or lock it before you send it.',
    other: 'To join, black out, watermark, shrink or lock them first.',
  },
  format: 'Send as',
  formats: { pdf: 'PDF', onePdf: 'One PDF', separatePdfs: 'Separate PDFs', jpegs: 'JPEGs' },
  limit: {
    label: 'Size limit',
    hint: 'Each file stays under it, at the best quality that fits.',
    none: 'None',
    typed: 'Other',
    typedLabel: 'Largest size',
    unit: 'Unit',
    kilobytes: 'KB',
    megabytes: 'MB',
    invalid: 'Enter a size, such as 600 KB or 1.5 MB.',
  },
  password: {
    label: 'Password',
    none: 'None',
    hint: 'Use several words. Whoever has the file can guess without limit.',
    apart: 'It opens only with the password. Send that another way, such as by a call.',
  },
  submit: 'Preview',
  discardTitle: 'Discard this file?',
  discardText: 'It has not been made, and what you typed will be lost.',
  preview: 'Preview',
  steps: { fitting: 'Fitting page %{page} of %{total}', writing: 'Adding page %{page} of %{total}' },
  pagesAndSize: { one: '1 page · %{size}', other: '%{count} pages · %{size}' },
  files: { one: '1 file', other: '%{count} files' },
  sizes: '%{total} in all. The largest is %{largest}.',
  reduced: 'Made smaller to fit. The pages below are as they will arrive.',
  send: { one: 'Share File', other: 'Share %{count} files' },
  doesNotFit: 'It does not fit',
  failed: 'The file could not be made',
  change: 'Change the options',
  names: { withPerson: '%{person} - %{name}', withPage: '%{name} - page %{page}' },
};

export const shareFileErrors = {
  tooLargeToFit:
    'The pages would not be readable at that size. They need %{kilobytes} KB: raise the limit, or send fewer in a file.',
  tooManyPagesToSend: 'Up to %{most} pages can be shared at a time. Choose fewer documents.',
  blackOutUnusable: 'A black-out could not be painted, so its page was not sent.',
  blackOutsUnchecked: 'A page was edited after its boxes were drawn. Check its black-outs first.',
  jpegPassword: 'A JPEG cannot have a password. Clear it, or send a PDF.',
  pdfPasswordEmpty: 'The password is empty.',
  pdfPasswordTooLong: 'This password is too long for a PDF. Use a shorter one.',
};
