import { hasTimeOfDay } from '../../domain/transfer/unknownTime';
import { previewRow } from './previewRow';

describe('a size in two columns', () => {
  test.each([
    { lbs: '2', oz: '8' },
    { Weight: '2', oz: '8' },
    { lbs: '2.5', oz: '40' },
    { lbs: '2.5', oz: '0' },
    { lbs: '', oz: '40' },
  ])('reads %o as 2.5 lb', async (cells) => {
    expect(await previewRow(cells)).toMatchObject({
      record: { weightKg: expect.closeTo(1.134, 3) },
      warnings: [],
    });
  });

  test.each([
    { 'Length (ft)': '2', 'Length (in)': '6' },
    { Feet: '2', Inches: '6' },
    { ft: '2.5', in: '30' },
    { 'Length (cm)': '76.2', Feet: '2', Inches: '6' },
    { 'Depth (ft)': '2', Inches: '30' },
  ])('reads %o as 30 in', async (cells) => {
    expect(await previewRow(cells)).toMatchObject({
      record: { lengthCm: expect.closeTo(76.2) },
      warnings: [],
    });
  });

  test.each([
    { lbs: '2.5', oz: '8' },
    { lbs: '2', oz: '40' },
    { Feet: '2', Inches: '30' },
  ])('reports %o as ambiguous', async (cells) => {
    expect(await previewRow(cells)).toMatchObject({
      record: { lengthCm: null, weightKg: null },
      warnings: [{ code: 'ambiguousSubunit' }],
    });
  });

  test('does not take the ounces beside unreadable pounds as the weight', async () => {
    expect((await previewRow({ lbs: 'two', oz: '8' })).record.weightKg).toBeNull();
  });
});

describe('a depth in feet and inches', () => {
  test.each([
    { Depth: '5 ft 6 in' },
    { 'Depth (ft)': '5', 'Depth (in)': '6' },
    { 'Depth (ft)': '5.5', 'Depth (in)': '66' },
    { 'Depth (ft)': '', 'Depth (in)': '66' },
    { 'Depth (ft)': '5', in: '6' },
  ])('reads %o as 5.5 ft', async (cells) => {
    expect(await previewRow(cells)).toMatchObject({
      record: { depthM: expect.closeTo(1.6764, 4) },
      warnings: [],
    });
  });

  test.each([
    { 'Length (in)': '30', 'Depth (ft)': '5', Inches: '6' },
    { 'Depth (ft)': '5', Inches: '6', 'Length (in)': '30' },
    { 'Depth (ft)': '5', Inches: '6', Feet: '2', in: '6' },
    { 'Depth (ft)': '5.5', 'Length (in)': '30' },
  ])('separates the depth from the length in %o', async (cells) => {
    expect((await previewRow(cells)).record).toMatchObject({
      depthM: expect.closeTo(1.6764, 4),
      lengthCm: expect.closeTo(76.2),
    });
  });

  test('reports 5 ft beside 30 in as ambiguous', async () => {
    expect(await previewRow({ 'Depth (ft)': '5', 'Depth (in)': '30' })).toMatchObject({
      record: { depthM: null },
      warnings: [{ code: 'ambiguousSubunit' }],
    });
  });
});

describe('an AM/PM column', () => {
  test.each([
    [{ Time: '6:05', 'AM/PM': 'PM' }, '18:05'],
    [{ Time: '12:05', 'AM/PM': 'a.m.' }, '00:05'],
    [{ Time: '18:05', 'AM/PM': 'PM' }, '18:05'],
    [{ Time: '6', Period: 'pm' }, '18:00'],
    [{ Date: '2026-05-02 6:05', 'AM/PM': 'P' }, '18:05'],
  ])('reads %o as %s', async (cells, expectedTime) => {
    expect(await previewRow(cells)).toMatchObject({
      record: { caughtAt: Date.parse(`2026-05-02T${expectedTime}Z`) },
      warnings: [],
    });
  });

  test.each(['18:05', '6:05 PM'])('reports AM beside %s and keeps only the day', async (time) => {
    const { record, warnings } = await previewRow({ Time: time, 'AM/PM': 'AM' });
    expect(warnings).toMatchObject([{ code: 'meridiemConflict', value: 'AM' }]);
    expect(hasTimeOfDay(record)).toBe(false);
  });
});
