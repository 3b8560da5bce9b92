export { BackupError, isOversize, refuseOversize, type Backup, type BackupFault } from './format';
export { readBackup } from './read';
export { goalIdsByTitle, startingDeltaIds } from './upgrade';
export { writeBackup } from './write';
export { decodeText, opensAnObject, parseJsonObject } from './json';
export { isZip, unzipFiles, zipFile } from './zip';
