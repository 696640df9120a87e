import type { Schemas } from '../../../src/shared/api';

type Preview = Schemas['ImportPreview'];

/** `valid` is a row without errors in a file that has some, and so no records. */
export type RowOutcome =
  Schemas['ImportAction'] | 'invalid' | 'valid' | 'total';

export interface PreviewRow extends Readonly<Schemas['ImportRow']> {
  outcome: RowOutcome;
  errors: Schemas['ImportError'][];
  /** Set for the first row of a record. */
  record?: Schemas['ImportRecord'];
}

export interface PreviewColumn extends Readonly<Schemas['ImportColumn']> {
  index: number;
  /** Names the column in a mapping. */
  key: string;
}

/** Joins each row of the file with its record or its errors. */
export function listPreviewRows(preview: Preview): PreviewRow[] {
  const rows = new Map<number, PreviewRow>();
  function getRow(number: number): PreviewRow {
    // A row whose cells do not line up with the header has only its error.
    const row = rows.get(number) ?? {
      number,
      cells: [],
      outcome: 'valid',
      errors: [],
    };
    rows.set(number, row);
    return row;
  }

  for (const row of preview.rows) {
    rows.set(row.number, { ...row, outcome: 'valid', errors: [] });
  }
  for (const number of preview.totalRowNumbers) {
    getRow(number).outcome = 'total';
  }
  for (const record of preview.records) {
    for (const [index, number] of record.rowNumbers.entries()) {
      const row = getRow(number);
      row.outcome = record.action;
      row.record = index === 0 ? record : undefined;
    }
  }
  for (const error of preview.errors) {
    if (error.rowNumber) {
      const row = getRow(error.rowNumber);
      row.outcome = 'invalid';
      row.errors.push(error);
    }
  }
  return [...rows.values()].sort(
    (first, second) => first.number - second.number,
  );
}

/** Omits the empty columns that mean nothing. A repeated header is keyed by its position. */
export function listPreviewColumns({ columns }: Preview): PreviewColumn[] {
  const headers = columns.map(({ header }) => header.toLowerCase());
  return columns
    .map((column, index) => {
      const header = column.header.toLowerCase();
      const isRepeated =
        headers.indexOf(header) !== headers.lastIndexOf(header);
      const key = isRepeated ? `column ${index + 1}` : column.header;
      return { ...column, index, key };
    })
    .filter(({ field, sampleValue }) => field || sampleValue);
}
