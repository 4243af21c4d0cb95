import { assignField, assignSpecies, assignUnit } from '../../domain/transfer/import/choices';
import { findUnit } from '../../domain/transfer/import/measurementUnits';
import { hasTimeOfDay } from '../../domain/transfer/unknownTime';
import { readCsvDocument } from '../../services/transfer/previewImport';
import { previewCsv } from '../support/createPhone';
import { previewRow } from './previewRow';

test('refuses a file over 20 MB without opening it', async () => {
  const document = { name: 'log.csv', byteCount: 20_000_001, openReader: vi.fn() };
  await expect(readCsvDocument(document)).rejects.toMatchObject({ code: 'fileTooLarge' });
  expect(document.openReader).not.toHaveBeenCalled();
});

describe('time', () => {
  test.each([
    [{ Time: '6:05 AM' }, '2026-05-02T12:05Z', 'America/Denver'],
    [{ Time: '6:05 AM', 'Time Zone': 'America/New York' }, '2026-05-02T10:05Z', 'America/New_York'],
    [{ Date: '2026-05-02T06:05+02:00' }, '2026-05-02T04:05Z', '+02:00'],
    [{ Date: '2026-05-02T06:05-05:00' }, '2026-05-02T11:05Z', '-05:00'],
    [{ Date: '2026-05-02T06:05:00.000Z' }, '2026-05-02T06:05Z', 'America/Denver'],
    [{ 'Time (UTC)': '06:05' }, '2026-05-02T06:05Z', 'America/Denver'],
  ])('reads %o on a phone in Denver', async (cells, expectedTime, timeZone) => {
    const { record } = await previewRow(cells, { timeZone: 'America/Denver' });
    expect(record).toMatchObject({ caughtAt: Date.parse(expectedTime), timeZone });
  });

  test.each(['Pacific/Auckland', 'UTC', 'Pacific/Honolulu'])(
    'a row with no time has no time of day in %s',
    async (timeZone) => {
      expect(hasTimeOfDay((await previewRow({}, { timeZone })).record)).toBe(false);
    },
  );

  test('prefers the date of the catch to the timestamp of its row', async () => {
    const { catches } = await previewCsv(
      'Timestamp,Date,Time,Fish\n2026-05-09 21:14:03,2026-05-02,06:05,Pike',
    );
    expect(catches).toMatchObject([{ caughtAt: Date.parse('2026-05-02T06:05Z') }]);
  });

  test('a catch at noon has a time of day', async () => {
    expect(hasTimeOfDay((await previewRow({ Time: '12:00' })).record)).toBe(true);
  });

  test('accepts today’s date before noon', async () => {
    expect(
      (await previewRow({ Date: '2026-09-01' }, { timeZone: 'America/Denver' })).warnings,
    ).toEqual([]);
  });
});

describe('questions', () => {
  test('one unambiguous date decides the order of the others', async () => {
    const { openQuestions, layout } = await previewCsv('Date,Fish\n3/6/2026,Pike\n5/17/2026,Pike');
    expect({ openQuestions, dateOrder: layout.dateOrder }).toEqual({
      openQuestions: [],
      dateOrder: 'monthFirst',
    });
  });

  test.each([
    ['no date decides it', '3/6/2026', '4/6/2026'],
    ['the dates contradict each other', '17/5/2026', '5/18/2026'],
  ])('asks for the date order when %s', async (_, first, second) => {
    expect((await previewCsv(`Date,Fish\n${first},Pike\n${second},Pike`)).openQuestions).toEqual([
      'dateOrder',
    ]);
  });

  test('asks for units when the file states none', async () => {
    expect((await previewRow({ Length: '20' })).openQuestions).toEqual(['units']);
  });

  test('asks for units when the other columns mix systems', async () => {
    expect(
      (await previewRow({ Length: '20', Weight: '3 lb', 'Water temp': '15°C' })).openQuestions,
    ).toEqual(['units']);
  });

  test.each([{ 'Pressure (mb)': '1013' }, { Pressure: '14.7 psi' }, { 'Wind speed': '8 knots' }])(
    'asks for units when the only one stated is in %o',
    async (cells) => {
      expect((await previewRow({ Length: '20', ...cells })).openQuestions).toEqual(['units']);
    },
  );

  test('takes the units of a bare column from the other columns', async () => {
    expect(await previewRow({ Length: '20', 'Weight in lbs': '3' })).toMatchObject({
      openQuestions: [],
      record: { lengthCm: 50.8 },
    });
  });

  test('applies the chosen units only where the header states none', async () => {
    const { record } = await previewRow(
      { Length: '20', 'Weight (kg)': '2' },
      { choices: { units: 'imperial' } },
    );
    expect(record).toMatchObject({ lengthCm: 50.8, weightKg: 2 });
  });

  test('asks for the date column when no header names it', async () => {
    expect((await previewCsv('Datum;Fischart\n17.5.2026;Zander')).openQuestions).toEqual([
      'dateColumn',
    ]);
  });
});

describe('corrections', () => {
  test('a column can be read in another unit', async () => {
    const choices = assignUnit({}, 2, findUnit('weight', 'g'));
    expect((await previewRow({ Weight: '1500' }, { choices })).record.weightKg).toBe(1.5);
  });

  test('assigning a field takes it from its previous column', async () => {
    const cells = { Name: 'Sauger' };
    const choices = assignField({}, (await previewRow(cells)).layout, 2, 'species');
    expect((await previewRow(cells, { choices })).layout.columns.map(({ field }) => field)).toEqual(
      ['date', null, 'species'],
    );
  });

  test('a column added to the notes keeps its header', async () => {
    const { record } = await previewRow(
      { Notes: 'Windy', Rod: 'Medium' },
      { choices: { fields: { 3: 'notes' } } },
    );
    expect(record.notes).toBe('Windy\nRod: Medium');
  });

  test('an unknown name can be matched to a species', async () => {
    const choices = assignSpecies({}, 'Bass', {
      speciesId: 'smallmouth-bass',
      customSpeciesName: null,
    });
    expect((await previewRow({ Species: 'BASS' }, { choices })).record.speciesId).toBe(
      'smallmouth-bass',
    );
  });
});

describe('cells', () => {
  test.each([
    [{ Species: 'small mouth' }, { speciesId: 'smallmouth-bass', customSpeciesName: null }],
    [{ Species: 'Golden Shiner' }, { speciesId: null, customSpeciesName: 'Golden Shiner' }],
    [{ Bait: 'Leech' }, { lure: { name: 'Leech', lureTypeId: null, color: '' } }],
    [{ kg: '1.7', lbs: '3', oz: '12' }, { weightKg: 1.7 }],
    [
      { Length: '0', Weight: 'n/a' },
      { lengthCm: null, lengthSource: null, weightKg: null },
    ],
    [
      { 'Latitude (N)': '45', 'Longitude (W)': '93' },
      { lat: 45, lon: -93 },
    ],
    [{ 'Kept?': 'Y' }, { isReleased: false }],
    [{ 'Catch and Release': 'Sí' }, { isReleased: true }],
    [
      { Lat: '0', Lon: '0' },
      { lat: null, lon: null },
    ],
    [
      { Lat: '45', Lon: '-93' },
      { lat: 45, lon: -93, needsConditions: false },
    ],
    [
      { Length: '20 in', Pressure: '1013', 'Wind Direction': 'SW' },
      { conditions: { pressureHpa: 1013, windDirectionDeg: 225 } },
    ],
  ])('reads %o', async (cells, expectedFields) => {
    expect(await previewRow(cells)).toMatchObject({ record: expectedFields, warnings: [] });
  });

  test('does not read the number of a fish as its species', async () => {
    const { catches } = await previewCsv('Fish #,Date,Species\n1,2026-05-02,Walleye');
    expect(catches).toMatchObject([{ speciesId: 'walleye' }]);
  });

  test('distinguishes the two Spanish columns named Longitud', async () => {
    const { catches } = await previewCsv(
      'Fecha,Especies,Latitud,Longitud,Longitud\n2 de may de 2026,Lucio,40.5,-3.5,70 cm',
    );
    expect(catches).toMatchObject([{ lon: -3.5, lengthCm: 70 }]);
  });
});

describe('a mark before three digits', () => {
  test.each([
    ['a decimal point', 'Depth (m),Length (cm)\n2026-05-02,Pike,"1,200",82.5', 1200],
    ['a decimal point', 'Depth (m),Length (cm)\n2026-05-02,Pike,1.200,82.5', 1.2],
    ['a decimal comma', 'Depth (m),Length (cm)\n2026-05-02,Pike,"1,200","82,5"', 1.2],
    ['a decimal comma', 'Depth (m),Length (cm)\n2026-05-02,Pike,1.200,"82,5"', 1200],
    ['no other decimals', 'Depth (m),Length (cm)\n2026-05-02,Pike,1.200,82', 1.2],
  ])('is read in a file with %s: %j', async (_description, text, depthM) => {
    expect(await previewCsv(`Date,Fish,${text}`)).toMatchObject({
      catches: [{ depthM }],
      warnings: [],
    });
  });

  test('is a decimal comma in a file delimited by semicolons', async () => {
    expect((await previewRow({ Weight: '1,450 kg' })).record.weightKg).toBe(1.45);
  });

  test('is reported as ambiguous when it is the only comma in a number', async () => {
    expect(await previewCsv('Date,Fish,Weight (kg)\n2026-05-02,Pike,"1,200"')).toMatchObject({
      catches: [{ weightKg: null }],
      warnings: [{ code: 'ambiguousNumber', value: '1,200' }],
    });
  });
});

describe('problems', () => {
  test.each([
    ['dateMissing', { Date: '' }],
    ['dateUnreadable', { Date: 'Total' }],
    ['dateInFuture', { Date: '2026-09-02' }],
    ['noFish', { Species: '' }],
    ['noFish', { Species: 'Skunked' }],
    ['noFish', { Quantity: '0' }],
    ['quantityInvalid', { Quantity: '501' }],
    ['quantityInvalid', { Quantity: '1,000' }],
    ['extraCells', { Notes: 'calm; sunny' }],
  ])('leaves out a row with %s: %o', async (code, cells) => {
    expect(await previewRow(cells)).toMatchObject({
      catches: [],
      warnings: [{ rowNumber: 2, code }],
    });
  });

  test.each([
    ['unreadable', 'Length', 'huge'],
    ['unreadable', 'Time', '10:00-11:00'],
    ['outOfRange', 'Weight', '-5 kg'],
    ['oversized', 'Length', '60 in'],
    ['positionIncomplete', 'Latitude', '45'],
    ['timeZoneUnknown', 'Time Zone', 'CST'],
  ])('keeps the catch and reports %s for %s %s', async (code, column, value) => {
    expect(await previewRow({ [column]: value })).toMatchObject({
      catches: [{ speciesId: 'walleye' }],
      warnings: [{ rowNumber: 2, code, column, value }],
    });
  });

  test('drops both coordinates when one is impossible', async () => {
    expect((await previewRow({ Lat: '45', Lon: '-930' })).record).toMatchObject({
      lat: null,
      lon: null,
    });
  });

  test('cuts notes to the length that can sync', async () => {
    expect((await previewRow({ Notes: 'a'.repeat(2500) })).record.notes).toHaveLength(2000);
  });

  test('refuses quantities that add up to over 50,000', async () => {
    await expect(
      previewCsv(`Date,Fish,Qty${'\n2026-05-02,Perch,500'.repeat(101)}`),
    ).rejects.toMatchObject({ code: 'tooManyRows' });
  });
});
