/** Why a file that the user picked, an import or a backup, could not be read. */

type Cause =
  /** `limit` is the limit that was passed. */
  | {
      problem:
        | 'too-large'
        | 'too-large-unpacked'
        | 'too-many-files'
        | 'too-many-entries'
        | 'too-many-values'
        | 'too-much-text'
        | 'too-deep';
      limit: number;
    }
  | { problem: 'damaged'; line?: number }
  /** A record of a backup, named by its title or link, whose `field` is not as the format has it. */
  | { problem: 'bad-record'; value: string; field: string }
  | {
      problem:
        | 'empty'
        | 'unreadable'
        | 'unknown-kind'
        /** Some of its bytes are not in the encoding that the rest are in. */
        | 'unknown-encoding'
        | 'encrypted'
        /** A zip packed by a method other than Deflate. */
        | 'unknown-compression'
        /** A Numbers, OpenDocument or older Excel file, which needs saving as .xlsx or CSV. */
        | 'workbook'
        /** XML that declares entities of its own. */
        | 'xml-entities'
        | 'online-map-only'
        /** The app's own backup, which is restored, not imported. */
        | 'backup'
        | 'not-a-backup'
        | 'newer-backup';
    }
  | {
      problem:
        /** Two columns have the heading `value`, and disagree. */
        | 'ambiguous-column'
        /** The row has more cells than the header, from `value` on, so its columns may have shifted. */
        | 'uneven-row';
      line: number;
      value: string;
    };

/** `inFile` is the path in a zip, for showing only. */
export type FileProblem = Cause & { inFile?: string };
