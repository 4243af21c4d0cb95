import { createSampleRecords } from '../../../dev/seed/createSampleRecords';
import {
  formatCsvHeader,
  formatCsvRows,
  type CsvOptions,
} from '../../../domain/transfer/formatCatchesCsv';
import { pickFile } from '../../browser/pickFile';
import { pressButtons } from '../pressButtons';
import type { Scene } from '../scene';

const SEASON_LOG = `Lake log
Date,Time,Fish,Length,Weight (lbs),Qty,Lure,Spot,Lat,Lon,Rod
5/17/2025,6:20 AM,Smallmouth,18 1/2,3.1,,Ned rig,Gull Point,46.41,-94.35,7 ft medium
5/17/2025,7:45 PM,Walleye,22,3 lb 12 oz,,Jig and leech,Gull Point,46.41,-94.35,
6/8/2025,,Northern,31,,,White spinnerbait,Grandpa’s dock,,,
6/21/2025,1:10 PM,Bluegill,8,,14,Worm,,,,
7/4/2025,9:00 AM,Bass,15,,3,Popper,,,,
7/19/2025,dusk,Black crappie,11,,6,Marabou jig,,,,
sometime in July,,Muskie,44,,,Glide bait,,,,
8/2/2025,10:30 AM,Shorthead redhorse,17,heavy,,Worm,,,,
8/30/2025,8:15 AM,Walleye,61,,,Crankbait,,,,
9/13/2025,,,,,,,,,,`;
const AMBIGUOUS_LOG = 'Date,Species,Length,Weight\n3/6/2025,Pike,32,7\n4/6/2025,Zander,24,4';
const GERMAN_LOG = 'Datum;Fischart;Größe;Köder\n17.05.2025;Zander;54 cm;Gummifisch';

function createScene(
  name: string,
  content: string | Uint8Array,
  scene: Omit<Scene, 'name'>,
): Scene {
  return {
    ...scene,
    name: `import-${name}`,
    path: '/import',
    async act(page) {
      await pickFile(
        page.getByRole('button', { name: 'Choose a file' }),
        Buffer.from(content),
        'Fishing log 2025.csv',
        'text/csv',
      );
      await scene.act?.(page);
    },
  };
}

export async function createScenes(): Promise<Scene[]> {
  const records = createSampleRecords();
  const options: CsvOptions = { units: 'imperial', spotsById: new Map() };
  const ownExport = formatCsvHeader(options) + formatCsvRows(records.catches, options);

  return [
    { name: 'import-intro', path: '/import', expectedText: 'Bring your old log along' },
    createScene('reading', SEASON_LOG, {
      prepareContext: (context) =>
        context.addInitScript('Blob.prototype.arrayBuffer = () => new Promise(() => {})'),
      expectedText: 'Reading your file',
    }),
    createScene('preview', SEASON_LOG, { expectedText: 'catches to add', height: 2500 }),
    createScene('questions', AMBIGUOUS_LOG, {
      act: (page) => page.getByRole('radio', { name: /Day first/ }).click(),
      expectedText: 'Answer 1 question',
      height: 1500,
    }),
    createScene('unknown-columns', GERMAN_LOG, { expectedText: 'Which column has the dates?' }),
    createScene('column', SEASON_LOG, {
      act: pressButtons(/^Length/),
      expectedText: 'Unit of plain numbers',
    }),
    createScene('problems', SEASON_LOG, {
      act: pressButtons(/See all 5/),
      expectedText: 'There’s no fish in it.',
    }),
    createScene('duplicates', ownExport, { records, expectedText: 'already in your log' }),
    createScene('refused', Uint8Array.of(0xff, 0xfe), { expectedText: 'We can’t read that file' }),
    createScene('save-failed', SEASON_LOG, {
      async act(page) {
        await page.evaluate(() => {
          window.riffleServices.storage.multiSet = () =>
            Promise.reject(new Error('Storage is full'));
        });
        await pressButtons(/^Import/)(page);
      },
      expectedText: 'That didn’t save',
    }),
    createScene('done', SEASON_LOG, {
      act: pressButtons(/^Import/),
      expectedText: 'catches imported',
    }),
  ];
}
