export { DRIVE_SCOPE, type ConnectProblem, type GoogleAccount } from '../drive/google';
export type { BackupProblem, BackupResult, Watch } from './failure';
export { MAX_BACKUP_BYTES } from './file';
export { backupStanding, type BackupStanding } from './history';
export { BACKUPS_KEPT, DriveBackups, type DriveBackup } from './in-drive';
export { makeBackup, type Backup } from './make';
export type { RestorePlan } from './plan';
export { openBackup, type OpenedBackup } from './restore';
