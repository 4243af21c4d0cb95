/** Problems that leave the whole row out. */
const SKIP_CODES = [
  'extraCells',
  'dateMissing',
  'dateUnreadable',
  'dateInFuture',
  'noFish',
  'quantityInvalid',
] as const;

/** Problems with one cell of a row that is imported. */
type CellCode =
  | 'unreadable'
  | 'ambiguousNumber'
  | 'ambiguousSubunit'
  | 'outOfRange'
  | 'oversized'
  | 'truncated'
  | 'positionIncomplete'
  | 'speciesMissing'
  | 'timeUnreadable'
  | 'meridiemConflict'
  | 'timeZoneUnknown';

export type WarningCode = (typeof SKIP_CODES)[number] | CellCode;

export interface ImportWarning {
  rowNumber: number;
  code: WarningCode;
  /** The header and the text of the cell. Both are empty for a problem with the whole row. */
  column: string;
  value: string;
}

export function isRowSkipped({ code }: ImportWarning): boolean {
  return SKIP_CODES.some((skipCode) => skipCode === code);
}
