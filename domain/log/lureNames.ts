import type { Catch } from '../catches';
import type { TackleItem } from '../tackle';

/**
 * Returns catches, given newest first, with one lure name for each tackleItemId: the item's name,
 * or that in its newest catch once it is deleted. The result is for display and is never stored.
 */
export function unifyLureNames(
  catches: readonly Catch[],
  tackleItems: readonly TackleItem[],
): readonly Catch[] {
  const namesByItemId = new Map(tackleItems.map(({ id, name }) => [id, name]));
  return catches.map((record) => {
    const { tackleItemId, lure } = record;
    if (tackleItemId === null || lure === null) return record;
    const name = namesByItemId.get(tackleItemId) ?? lure.name;
    namesByItemId.set(tackleItemId, name);
    return name === lure.name ? record : { ...record, lure: { ...lure, name } };
  });
}
