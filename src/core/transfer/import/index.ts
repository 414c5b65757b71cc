import type { FileProblem } from '../../file-problem';
import { readBytes, refuseIfTooLarge } from './bytes';
import { readDocument } from './document';
import { Intake } from './intake';
import { Pace } from '../../pace';
import { IMPORT_LIMITS } from './limits';
import { orProblem, badFile } from './reading';
import type { ImportFile, ImportFormat, ImportReading } from './reading';
import type { ColumnChoices } from './spreadsheet/table';
import { checkedIsZip } from './zip/directory';
import { readZip } from './zip/read';

export { entryKey } from './key';
export type { ImportFile, ImportFormat, ImportReading } from './reading';

async function readFile(file: ImportFile, intake: Intake): Promise<ImportFormat | null> {
  if (await checkedIsZip(file)) return readZip(file, intake);
  refuseIfTooLarge(file, IMPORT_LIMITS.textBytes);
  return readDocument(await readBytes(file, 0, file.size), { name: file.name, isInTakeout: false }, intake);
}

/**
 * Reads another app's export, whose format is recognised from its content. `pause` is called after every few
 * milliseconds of work; to cancel, reject it, and the call rejects with the same error.
 */
export function readImport(
  file: ImportFile,
  pause: () => Promise<void>,
  choices: ColumnChoices = new Map(),
): Promise<ImportReading | FileProblem> {
  const intake = new Intake(new Pace(pause), choices);
  return orProblem(async () => {
    const format = await readFile(file, intake);
    if (!format) throw badFile({ problem: 'unknown-kind' });
    return intake.finish(format);
  });
}
