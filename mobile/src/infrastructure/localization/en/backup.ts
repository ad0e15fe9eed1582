export const backup = {
  exportTitle: 'Export vault',
  otherVersion: '%{name} (other version)',
  incomplete: '%{name} (incomplete)',
  never: 'Never exported',
  last: 'Last export %{date}',
  newer: { one: '%{last}. 1 document is newer.', other: '%{last}. %{count} documents are newer.' },
  upToDate: '%{last}. Nothing is newer.',
  about: 'The export is a zip of ordinary PDFs, and your only backup if this phone is lost.',
  notEncrypted:
    'The zip is not encrypted. Anyone who gets it can read your documents, so keep it somewhere safe.',
  inParts: 'This vault is large, so it comes in %{parts} zips. Save them all.',
  export: 'Export',
  exportPart: 'Export part %{part} of %{parts}',
  again: 'Export again',
  partAgain: 'Export part %{part} again',
  packing: 'Packing the zip',
  fileName: 'Vault export %{date}',
  partName: 'Vault export %{date} (%{part} of %{parts})',
  handedOver: 'The export is ready. Check that it was saved where you wanted it.',
  leftOut: 'These are damaged and were left out: %{names}',
  restoreTitle: 'Restore from an export',
  restoreDescription: 'Bring back documents from a zip',
  restoreAbout:
    'Choose the zip that you exported, or all of its parts. Damaged documents are repaired, and the rest of the vault stays as it is.',
  choose: 'Choose zip',
  chooseAnother: 'Choose another zip',
  restoring: 'Restoring %{file}',
  restored: { one: '%{file}: 1 document restored.', other: '%{file}: %{count} documents restored.' },
  nothingNew: '%{file}: nothing new to restore.',
  missingParts: {
    one: 'This export also has part %{parts}. Choose it too, unless it is already restored.',
    other: 'This export also has parts %{parts}. Choose them too, unless they are already restored.',
  },
};

export const backupErrors = {
  zipUnreadable:
    '%{file} is not a whole zip. It may have been cut off, or have a password. Nothing was changed.',
  zipForeign: '%{file} is not an export of this app. Nothing was changed.',
  zipNewer: '%{file} was made by a newer version of the app. Update the app first.',
  zipTooLarge: '%{file} unpacks to more than %{megabytes} MB, which no export does. Nothing was changed.',
};
