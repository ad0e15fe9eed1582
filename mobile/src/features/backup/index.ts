export { LockedBackup } from './data/backupFile/header';
export { OpenBackup } from './data/backupFile/OpenBackup';
export { writeBackup } from './data/backupFile/writeBackup';
export { BackupLog } from './data/BackupLog';
export type { ReadableFile, WritableFile } from './data/files';
export { UNWATCHED } from './data/Job';
export type { Entry } from './domain/backupFormat';
export { layOut } from './domain/exportPlan';
export { readCode } from './domain/recoveryCode';
