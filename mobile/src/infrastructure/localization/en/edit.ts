export const edit = {
  saveTitle: 'Save changes',
  saved: 'Changes saved',
  discardTitle: 'Discard your changes?',
  discardText: 'The document stays as it was saved.',
  noPhoto: 'No photo of this page is kept, so an earlier crop or filter stays.',
  wholePicture: 'Whole picture',
  waiting: {
    title: 'Unfinished edit',
    text: 'Your changes to “%{name}” are not saved yet.',
    leftover: {
      one: 'You added 1 page to a document that is gone. It can be saved as a new one.',
      other: 'You added %{count} pages to a document that is gone. They can be saved as a new one.',
    },
    first: 'Another document is still being edited. Finish or discard that edit first.',
  },
  changes: {
    changed: { one: '1 page is changed.', other: '%{count} pages are changed.' },
    added: { one: '1 page is added.', other: '%{count} pages are added.' },
    removed: { one: '1 page is deleted for good.', other: '%{count} pages are deleted for good.' },
    reordered: 'The pages are in a new order.',
    splitOff: {
      one: '1 page moves from “%{name}” to a new document beside it.',
      other: '%{count} pages move from “%{name}” to a new document beside it.',
    },
  },
  split: {
    title: 'Split off pages',
    help: 'They become a new document',
    choose: 'Choose pages',
    action: { one: 'Split off 1 page', other: 'Split off %{count} pages' },
    keepOne: 'At least one page has to stay.',
    sheetTitle: 'New document',
    name: 'Name',
  },
  shares: {
    title: 'Shared now',
    link: 'Link of %{time}',
    quick: 'Quick Share of %{time}',
    changed: {
      one: '1 of its pages is changed. It loses that page unless you update it.',
      other: '%{count} of its pages are changed. It loses them unless you update it.',
    },
    endsUnlessUpdated: 'It has no unchanged page, so it ends unless you update it.',
    blackedOut: {
      one: '1 changed page stays hidden until you have checked its black-outs.',
      other: '%{count} changed pages stay hidden until you have checked their black-outs.',
    },
    removed: {
      one: 'It loses 1 page that leaves this document.',
      other: 'It loses %{count} pages that leave this document.',
    },
    ends: 'It ends, because none of its pages is left.',
    added: 'It will not show added pages.',
    untouched: 'It goes on as it is.',
    update: 'Save and update shares',
    leave: 'Save without updating',
  },
};
