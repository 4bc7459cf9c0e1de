export { BackupRow } from './components/BackupRow';
export { BackupWarning } from './components/BackupWarning';
