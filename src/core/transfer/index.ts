/** The readers, writers and zip code behind these commands are loaded when one is first called. */
import { onDemand } from './on-demand';

export { readExportScope } from './export/scope';

export const previewImport = onDemand(async () => (await import('./import/preview')).previewImport);
export const importEntries = onDemand(async () => (await import('./import/run')).importEntries);
export const exportItems = onDemand(async () => (await import('./export/export-items')).exportItems);
export const backUp = onDemand(async () => (await import('./backup/back-up')).backUp);
export const previewBackup = onDemand(async () => (await import('./backup/restore')).previewBackup);
export const restoreBackup = onDemand(async () => (await import('./backup/restore')).restoreBackup);
export * from './backup/reminder';
