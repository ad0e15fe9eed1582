export const backup = {
  title: 'Back up',
  never: 'No backup yet',
  upToDate: 'Every document is in the backup of %{date}',
  behind: {
    one: '1 document is newer than the backup of %{date}, or not in it',
    other: '%{count} documents are newer than the backup of %{date}, or not in it',
  },
  reminder: {
    one: '1 document is not backed up. A backup brings it back if this phone is lost.',
    other: '%{count} documents are not backed up. A backup brings them back if this phone is lost.',
  },
  later: 'Later',
  about:
    'A backup is one encrypted file with all your documents. Only your recovery code opens it, so it is safe in a cloud drive or an email. Keep it somewhere other than this phone.',
  start: 'Back up now',
  working: 'Encrypting and checking',
  fileName: 'Vault backup %{date}',
  checked: {
    one: 'The backup was read back and checked: 1 whole document, %{size}.',
    other: 'The backup was read back and checked: %{count} whole documents, %{size}.',
  },
  wasItSaved:
    'Did you save it somewhere other than this phone? The app cannot tell, and counts it only if you say so.',
  isSaved: 'Yes, it is saved',
  sendAgain: 'Send it again',
  saved: 'Backup saved',
  andMore: { one: 'and 1 more', other: 'and %{count} more' },
  missing: {
    title:
      'These pages are damaged on this phone and were left out. Keep any earlier backup that has them.\n%{names}',
    all: '%{name}: every page',
    pages: { one: '%{name}: page %{pages} of %{total}', other: '%{name}: pages %{pages} of %{total}' },
  },
  otherVersion: '%{name} (other version)',
  incomplete: '%{name} (incomplete)',
  more: { title: 'More backup options', description: 'Recovery code, partner, export PDFs' },
  code: {
    description: 'See, copy or print it',
    own: {
      title: 'Recovery code',
      about:
        'This code opens your backups on a new phone. No one can recover it for you, so keep it away from this phone: on paper, or in a password manager.',
    },
    partner: {
      title: 'Partner’s code',
      about:
        'Your partner enters or scans this code once. It opens the backups that you make for them, and not your own.',
    },
    restored:
      'This is the code that you restored this vault with. Go on with it if it is yours alone, or make a new one.',
    copy: 'Copy',
    copied: 'Code copied',
    print: 'Print',
    qr: 'The code as a QR code',
    printed: 'In the app, choose “Restore from a backup”, pick the backup file, and enter or scan this code.',
    kept: 'I have kept this code',
    renew: 'Make a new code',
    renewQuestion: 'Make a new code?',
    renewWarning: 'Later backups open only with the new code. Those already made still need the old one.',
    renewConfirm: 'New code',
  },
  partner: {
    title: 'Back up for a partner',
    description: 'Chosen collections, under a code of their own',
    about:
      'Choose what your partner gets. Each time they restore a newer file, their phone takes what is new or changed.',
    collections: 'Collections',
    fileName: 'Shared collections %{date}',
    next: 'Your partner opens it with “Restore from a backup”. Give them the code some other way than the file.',
    seeCode: 'Show the partner’s code',
  },
  export: {
    title: 'Export PDFs',
    description: 'An unencrypted zip, for use on a computer',
    last: 'An unencrypted zip, last made %{date}',
    about: 'The export is a zip of ordinary PDFs, in a folder for each collection.',
    notEncrypted:
      'The zip is not encrypted. Anyone who gets it can read your documents, so keep it somewhere safe.',
    inParts: 'This vault is large, so it comes in %{parts} zips. Save them all.',
    start: 'Export',
    part: 'Export part %{part} of %{parts}',
    again: 'Export again',
    partAgain: 'Export part %{part} again',
    packing: 'Packing the zip',
    fileName: 'Vault export %{date}',
    partName: 'Vault export %{date} (%{part} of %{parts})',
    checkSaved:
      'Has the zip arrived where you sent it? Check before you go on, because the app then removes its own copy.',
  },
  restoreTitle: 'Restore from a backup',
  restore: {
    description: 'Yours, a partner’s, or an exported zip',
    about:
      'Choose a backup file, or the zips of an export. Missing documents are added, newer versions are taken, and damaged ones are repaired. Whatever is replaced goes to the bin.',
    choose: 'Choose file',
    chooseAnother: 'Choose another file',
    enterCode: 'Enter the code that %{file} was made with.',
    code: 'Code',
    scan: 'Scan the QR code',
    cameraPurpose: 'The camera is needed to read the QR code. You can type the code instead.',
    start: 'Restore',
    working: 'Restoring %{file}',
    restored: { one: '%{file}: 1 document restored.', other: '%{file}: %{count} documents restored.' },
    nothingNew: '%{file}: nothing was restored.',
    added: { one: 'Added:\n%{names}', other: '%{count} added:\n%{names}' },
    updated: {
      one: 'Updated, with the earlier version in the bin:\n%{names}',
      other: '%{count} updated, with the earlier versions in the bin:\n%{names}',
    },
    repaired: { one: 'Repaired:\n%{names}', other: '%{count} repaired:\n%{names}' },
    keptBoth: {
      one: 'Two versions differ, so both are kept. The second is:\n%{names}',
      other: '%{count} have two versions that differ, so both are kept. The second ones are:\n%{names}',
    },
    deleted: {
      one: 'You deleted or merged this document on this phone, so it was left out:\n%{names}',
      other: 'You deleted or merged these %{count} documents on this phone, so they were left out:\n%{names}',
    },
    bringBack: { one: 'Bring it back', other: 'Bring them back' },
    cutOff:
      '%{file} is cut off. If it was still being downloaded or copied, get it again and restore that too.',
    damaged:
      '%{file} is damaged: some of its bytes have changed. Try another copy of it, or make a new backup.',
    lost: {
      one: 'This document is not whole in the file, and was not restored:\n%{names}',
      other: 'These %{count} documents are not whole in the file, and were not restored:\n%{names}',
    },
    changedPdfs: {
      one: 'This PDF is missing from the zip, or was saved again by another program. Restore the zip as it was exported, or import the PDF by itself:\n%{names}',
      other:
        'These %{count} PDFs are missing from the zip, or were saved again by another program. Restore the zip as it was exported, or import the PDFs by themselves:\n%{names}',
    },
    missingParts: {
      one: 'This export also has part %{parts}. Choose it too, unless it is already restored.',
      other: 'This export also has parts %{parts}. Choose them too, unless they are already restored.',
    },
  },
};

export const backupErrors = {
  backupCutOff:
    '%{file} is cut off before its first document. Download or copy it again. Nothing was changed.',
  backupDamaged: '%{file} is too damaged to be read. Try another copy of it. Nothing was changed.',
  backupUnchecked: 'The backup did not read back as it was written, so it was thrown away. Try again.',
  codeLength: 'A code has %{length} letters and digits, and this has %{count}. Check it again.',
  codeTypo: 'There is a typo in this code. Check each character again.',
  codeWrong: 'This code is typed correctly, but it is not the one that this backup was made with.',
  fileForeign: '%{file} is not a backup or an export of this app. Nothing was changed.',
  fileNewer: '%{file} was made by a newer version of the app. Update the app first.',
  zipCrowded: '%{file} holds more than %{most} files, so it is not an export by itself. Nothing was changed.',
  zipLocked:
    '%{file} has a password. Unzip it on a computer, and zip it again without one. Nothing was changed.',
  zipMethod:
    '%{file} is packed with Deflate64 or another method that the app cannot unpack. Choose the zips as they were exported, or zip the files again with the method “Deflate” or “Store”. Nothing was changed.',
  zipOfZips:
    '%{file} holds other zips or backups. Unzip it once, and choose the files that were inside. Nothing was changed.',
  zipTooLarge: '%{file} unpacks to far more than any export of its size. Nothing was changed.',
  zipUnreadable: '%{file} is not a whole zip. It may have been cut off. Nothing was changed.',
};
