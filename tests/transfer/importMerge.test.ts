import { createSampleRecords } from '../../dev/seed/createSampleRecords';
import { queueLocalRecords } from '../../services/storage/queueLocalRecords';
import { undoImport } from '../../services/transfer/saveImport';
import { buildCatchRecord } from '../support/buildCatchRecord';
import { createPhone, importCsv, listRecords, previewCsv } from '../support/createPhone';

const TWO_IDENTICAL_FISH =
  'Date,Time,Fish,Length\n3/6/2026,7:00,Bluegill,8\n3/6/2026,7:00,Bluegill,8';
const CATCH_AT_SPOT = 'Date,Fish,Spot,Lat,Lon\n2026-05-02,Pike,Mill pool,52.1,0.1';
const { spots, tackleItems } = createSampleRecords(0);

describe('duplicates', () => {
  test('two identical fish in one file stay two', async () => {
    const phone = createPhone();
    await importCsv(phone, TWO_IDENTICAL_FISH);
    expect(listRecords(phone, 'catches')).toHaveLength(2);
  });

  test.each([
    ['the same answers', {}],
    [
      'other answers in another time zone',
      { choices: { units: 'imperial', dateOrder: 'monthFirst' }, timeZone: 'Asia/Tokyo' },
    ],
  ])('importing a file again with %s adds nothing', async (_, options) => {
    const phone = createPhone();
    await importCsv(phone, TWO_IDENTICAL_FISH);
    expect(await importCsv(phone, TWO_IDENTICAL_FISH, options)).toMatchObject({
      catches: [],
      duplicateCount: 2,
    });
  });

  test('a catch edited since its import is not imported again', async () => {
    const phone = createPhone();
    const { catches } = await importCsv(phone, TWO_IDENTICAL_FISH);
    await phone.log.catches.save({ ...catches[0], speciesId: 'pumpkinseed' });
    expect((await importCsv(phone, TWO_IDENTICAL_FISH)).catches).toEqual([]);
  });

  test('a third identical fish in a longer file is added', async () => {
    const phone = createPhone();
    await importCsv(phone, TWO_IDENTICAL_FISH);
    await importCsv(phone, `${TWO_IDENTICAL_FISH}\n3/6/2026,7:00,Bluegill,8`);
    expect(listRecords(phone, 'catches')).toHaveLength(3);
  });

  test('a catch logged by hand accounts for one fish of the file', async () => {
    const record = buildCatchRecord({ caughtAt: Date.parse('2026-06-14T11:05Z'), lengthCm: 47 });
    const phone = createPhone({ records: { catches: [record] } });
    const preview = await importCsv(
      phone,
      'Date,Time,Fish,Length,Qty\n2026-06-14,6:05,Walleye,18.5 in,3',
    );
    expect(preview.catches).toHaveLength(2);
  });

  test('the id of a catch does not depend on its position or spot', async () => {
    const here = await previewCsv(CATCH_AT_SPOT);
    const elsewhere = await previewCsv('Date,Fish,Spot,Lat,Lon\n2026-05-02,Pike,Weir,50,1');
    expect(here.catches[0].id).toBe(elsewhere.catches[0].id);
  });
});

describe('links', () => {
  test('rows of one spot share one new spot', async () => {
    const preview = await previewCsv(`${CATCH_AT_SPOT}\n2026-05-03,Pike,mill pool,,`);
    expect(preview.catches.map(({ spotId }) => spotId)).toEqual([
      preview.spots[0].id,
      preview.spots[0].id,
    ]);
  });

  test('distant places of one name are two spots', async () => {
    expect(
      (await previewCsv(`${CATCH_AT_SPOT}\n2026-05-03,Pike,Mill pool,54,-2`)).spots,
    ).toHaveLength(2);
  });

  test('a spot name with no position is reported and stored nowhere in the catch', async () => {
    const preview = await previewCsv('Date,Fish,Spot\n2026-05-02,Pike,Secret bay');
    expect(preview.unplacedSpotNames).toEqual(['Secret bay']);
    expect(JSON.stringify(preview.catches)).not.toContain('Secret bay');
  });

  test('names link to a saved spot and tackle item', async () => {
    const phone = createPhone({ records: { spots, tackleItems } });
    const { catches } = await importCsv(
      phone,
      'Date,Fish,Spot,Lure\n2026-05-02,Pike,Crystal Bay docks,mepps aglia',
    );
    expect(catches).toMatchObject([{ spotId: 'spot-2', tackleItemId: 'tackle-3' }]);
  });
});

describe('saving', () => {
  test('catches imported by an account are pending once queued', async () => {
    const phone = createPhone({ account: { uid: 'ada', email: null } });
    await importCsv(phone, CATCH_AT_SPOT);
    await queueLocalRecords(phone.log.catches);
    expect(listRecords(phone, 'catches')).toMatchObject([{ userId: 'ada', syncState: 'pending' }]);
  });

  test('undo removes the imported catches and spots only', async () => {
    const phone = createPhone({ records: { catches: [buildCatchRecord()], spots } });
    await undoImport(phone.log, await importCsv(phone, CATCH_AT_SPOT));
    expect(listRecords(phone, 'catches')).toEqual([buildCatchRecord()]);
    expect(listRecords(phone, 'spots')).toEqual(spots);
  });

  test('a file can be imported again after undo', async () => {
    const phone = createPhone();
    await undoImport(phone.log, await importCsv(phone, TWO_IDENTICAL_FISH));
    await importCsv(phone, TWO_IDENTICAL_FISH);
    expect(listRecords(phone, 'catches')).toHaveLength(2);
  });
});
