import CRC32 from 'crc-32';

import { findSpecies, findSpeciesByName } from '../../../data/species';
import { CATCH_LIMITS, createCatch, type Catch } from '../../catches';
import type { SpeciesChoice } from '../../log/speciesRecords';
import { parseNumber } from '../../parseNumber';
import { SPOT_LIMITS } from '../../spots';
import { RECORD_ID_PATTERN } from '../backup/recordSchemas';
import { createCellReader, type CellReader, type ColumnsByField } from './cellReader';
import type { ImportChoices, ImportColumn, ImportLayout } from './detectLayout';
import { matchHeader } from './fields';
import { IMPORT_LIMITS } from './limits';
import { parseRelease } from './parseCells';
import { readConditions, readLure, readPosition, readSize, readWater } from './readCatchDetails';
import { readCatchTime, type TimeContext } from './readCatchTime';
import type { TableRow } from './readTable';
import { isRowSkipped, type ImportWarning } from './warnings';

export interface ImportContext extends Pick<TimeContext, 'timeZone' | 'time'> {
  ownerId: string;
  createId(): string;
}

export interface RowCatch {
  /** Its id is derived from the row's text, so identical rows share it until planImport. */
  record: Catch;
  /** The id in a row of Riffle's own export. */
  exportedId: string | null;
  quantity: number;
  spotName: string;
  /** The species as the file writes it, if that is not a name of a listed species. */
  unknownSpeciesName: string | null;
}

export interface ParsedRow {
  /** Null if the row is skipped. */
  rowCatch: RowCatch | null;
  warnings: ImportWarning[];
}

/** The id is uploaded, so the position and the spot are not part of it. */
const IDENTITY_FIELDS = ['time', 'species', 'length', 'weight', 'ounces', 'lure'] as const;

/** What anglers write as the species of a day without a fish. */
const NO_FISH_PATTERN = /^(skunk(ed)?|blank(ed)?|no (fish|catch)|nothing)$/i;

/** Returns a function that parses one row of a table with this layout. */
export function createRowParser(
  { columns, dateOrder, decimalMark }: ImportLayout,
  choices: ImportChoices,
  context: ImportContext,
): (row: TableRow) => ParsedRow {
  const columnsByField: ColumnsByField = new Map(columns.map((column) => [column.field, column]));
  const formatNotes = createNotesFormatter(columns);
  const timeColumn = columnsByField.get('time') ?? columnsByField.get('date');
  const timeContext = { ...context, dateOrder, isUtc: /\(UTC\)/i.test(timeColumn?.header ?? '') };

  function readRowCatch({ cells }: TableRow, reader: CellReader): RowCatch | null {
    // An unquoted delimiter has shifted the cells, so their columns are unknown.
    if (cells.slice(columns.length).some(Boolean)) return reader.addWarning('extraCells');
    const catchTime = readCatchTime(reader, timeContext);
    const quantity = catchTime && readQuantity(reader);
    if (!catchTime || !quantity) return null;

    const { species, unknownSpeciesName } = readSpecies(reader, choices);
    const size = readSize(reader, findSpecies(species.speciesId));
    const exportedId = RECORD_ID_PATTERN.test(reader.getText('id')) ? reader.getText('id') : null;
    if (!exportedId && NO_FISH_PATTERN.test(reader.getText('species')))
      return reader.addWarning('noFish');
    if (reader.getText('species') === '') {
      // Logs record a day without a fish as a row with only a date.
      if (!size.lengthCm && !size.weightKg && !exportedId && !reader.getText('quantity'))
        return reader.addWarning('noFish');
      reader.addWarning('speciesMissing', 'species');
    }

    const record = createCatch({
      id: deriveRowId(reader),
      userId: context.ownerId,
      // An edit made on another phone since an earlier import of this row is newer, and wins.
      updatedAt: Math.min(catchTime.caughtAt, context.time),
      ...catchTime,
      ...species,
      ...size,
      ...readPosition(reader),
      ...readWater(reader),
      lure: readLure(reader),
      conditions: readConditions(reader),
      isReleased:
        reader.readValue('released', (text) => parseRelease(text, true)) ??
        reader.readValue('kept', (text) => parseRelease(text, false)),
      notes: reader.readText('notes', CATCH_LIMITS.maxNotesLength, formatNotes(cells)),
    });
    return {
      record,
      exportedId,
      quantity,
      unknownSpeciesName,
      spotName: reader.readText('spot', SPOT_LIMITS.maxNameLength),
    };
  }

  return (row) => {
    const reader = createCellReader(row, columnsByField, decimalMark);
    const rowCatch = readRowCatch(row, reader);
    return {
      rowCatch,
      warnings: rowCatch ? reader.warnings : reader.warnings.filter(isRowSkipped),
    };
  };
}

/** Hashes the cells' text, so that the id does not depend on the units or date order chosen. */
function deriveRowId(reader: CellReader): string {
  const texts = [reader.getText('date'), IDENTITY_FIELDS.map(reader.getText).join('\n')];
  return ['import', ...texts.map((text) => (CRC32.str(text) >>> 0).toString(16))].join('-');
}

function readQuantity(reader: CellReader): number | null {
  const quantity = parseNumber(reader.getText('quantity') || '1') ?? NaN;
  if (quantity === 0) return reader.addWarning('noFish');
  const isValid =
    Number.isInteger(quantity) && quantity > 0 && quantity <= IMPORT_LIMITS.maxQuantity;
  return isValid ? quantity : reader.addWarning('quantityInvalid', 'quantity');
}

function readSpecies(
  reader: CellReader,
  choices: ImportChoices,
): { species: SpeciesChoice; unknownSpeciesName: string | null } {
  const name = reader.readText('species', CATCH_LIMITS.maxNameLength);
  const speciesId = findSpeciesByName(name)?.id ?? null;
  if (speciesId || name === '')
    return { species: { speciesId, customSpeciesName: null }, unknownSpeciesName: null };
  return {
    species: choices.species?.get(name.toLowerCase()) ?? { speciesId, customSpeciesName: name },
    unknownSpeciesName: name,
  };
}

/** A column that the angler added to the notes keeps its header: "Rod: 7 ft medium". */
function createNotesFormatter(columns: ImportColumn[]): (cells: string[]) => string {
  const parts = columns
    .filter(({ field }) => field === 'notes')
    .map(({ index, header }) => ({
      index,
      prefix: header === '' || matchHeader(header)?.field === 'notes' ? '' : `${header}: `,
    }));
  return (cells) =>
    parts.flatMap(({ index, prefix }) => (cells[index] ? prefix + cells[index] : [])).join('\n');
}
