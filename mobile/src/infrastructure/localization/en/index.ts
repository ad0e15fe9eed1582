import { about } from './about';
import { backup, backupErrors } from './backup';
import { common, commonErrors } from './common';
import { deviceCheck } from './deviceCheck';
import { edit } from './edit';
import { friends } from './friends';
import { imagingErrors } from './imaging';
import { lock, lockErrors } from './lock';
import { onboarding } from './onboarding';
import { organise } from './organise';
import { importing, pdfErrors } from './pdf';
import { premium, premiumErrors } from './premium';
import { reading, readingErrors } from './reading';
import { scan, scanErrors } from './scan';
import { settings } from './settings';
import { blackOuts, shareContents, shareFile, shareFileErrors } from './shareFile';
import { sharing, sharingErrors } from './sharing';
import { vault, vaultErrors } from './vault';
import { words } from './words';

export const en = {
  about,
  backup,
  blackOuts,
  common,
  deviceCheck,
  edit,
  friends,
  import: importing,
  lock,
  onboarding,
  organise,
  premium,
  reading,
  scan,
  settings,
  shareContents,
  shareFile,
  sharing,
  vault,
  words,
  errors: {
    ...backupErrors,
    ...commonErrors,

    ...imagingErrors,
    ...lockErrors,
    ...pdfErrors,
    ...premiumErrors,
    ...readingErrors,
    ...scanErrors,
    ...shareFileErrors,
    ...sharingErrors,
    ...vaultErrors,
  },
};

export type Texts = typeof en;
