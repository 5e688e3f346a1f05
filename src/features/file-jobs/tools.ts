// Everything that needs jszip or a format reader. `runJob` loads it on first use.
export { goBackToReplaced } from '@/data/backup/replaceAll';
export { checkBackup, restoreBackup } from '@/data/backup/restore';
export { writeBackup } from '@/data/backup/writeBackup';
export { exportRecipes } from '@/data/transfer/exportRecipes';
export { importRecipes } from '@/data/transfer/importRecipes';
export { planImport } from '@/data/transfer/planImport';
export { photoFetcher } from '@/domain/transfer/photoFetcher';
