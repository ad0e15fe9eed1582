export { BackupProvider } from './presentation/BackupContext';
export { BackupReminder } from './presentation/BackupReminder';
export { BackupSetting, MoreBackupSetting, RestoreSetting } from './presentation/backupSettings';
export { RestoreSheet } from './presentation/restore/RestoreSheet';
