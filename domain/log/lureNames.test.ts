import { buildCatchRecord } from '../../tests/support/buildCatchRecord';
import { unifyLureNames } from './lureNames';

const RENAMED_ITEM = { id: 'item-1', name: 'Lucky jig' };

function buildLureCatch(name, tackleItemId = RENAMED_ITEM.id) {
  return buildCatchRecord({ tackleItemId, lure: { name, lureTypeId: 'jig-head', color: '' } });
}

function listNames(catches, tackleItems) {
  return unifyLureNames(catches, tackleItems).map(({ lure }) => lure.name);
}

test("a catch takes its item's current name", () => {
  expect(listNames([buildLureCatch('Jig')], [RENAMED_ITEM])).toEqual(['Lucky jig']);
});

test('the catches of a deleted item take the name in the newest one', () => {
  expect(listNames([buildLureCatch('New'), buildLureCatch('Old')], [])).toEqual(['New', 'New']);
});

test('catches without an item keep their names', () => {
  const catches = [buildLureCatch('Worm', null), buildLureCatch('Corn', null)];

  expect(listNames(catches, [RENAMED_ITEM])).toEqual(['Worm', 'Corn']);
});
