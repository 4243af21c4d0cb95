import { useState } from 'react';

import { resumeDraft, toFormValues, type CatchFormValues } from '../../domain/catchForm/formValues';
import { findNewDraft, getNewDraftId } from '../../domain/catchForm/newDrafts';
import { prefillCatchForm, type CatchHints } from '../../domain/catchForm/prefill';
import { useCurrentPlace } from '../today/useCurrentPlace';
import { useServices } from '../useServices';
import { useSettings } from '../useSettings';
import { useStores } from '../useStores';

export interface CatchFormSource extends CatchHints {
  /** The id of the catch to edit, or of the identification request that the new catch takes. */
  catchId?: string;
}

export interface CatchFormStart {
  draftId: string;
  isEditing: boolean;
  /** The form before the angler changes anything. */
  defaultValues: CatchFormValues;
  draftValues: CatchFormValues | null;
}

/** Reads, once, what a form starts from. The record stores must have loaded. */
export function useCatchFormStart({ catchId, ...hints }: CatchFormSource): CatchFormStart {
  const { createId, locale } = useServices();
  const stores = useStores();
  const { units } = useSettings();
  const anglerPosition = useCurrentPlace();

  const [start] = useState((): CatchFormStart => {
    const catches = stores.catches.getState();
    const drafts = stores.drafts.getState();
    // A draft outlives its save if the app is killed between the two writes.
    const unsavedDrafts = drafts.records.filter(
      ({ values }) => !catches.recordsById.has(values.id),
    );
    const draft = catchId ? drafts.recordsById.get(catchId) : findNewDraft(unsavedDrafts, hints);
    const draftId = catchId ?? draft?.id ?? getNewDraftId(hints);
    const existingCatch = catches.recordsById.get(draftId);
    const formUnits = draft?.values.units ?? units;

    const defaultValues = existingCatch
      ? toFormValues(existingCatch, formUnits)
      : prefillCatchForm(hints, {
          id: catchId ?? createId(),
          time: Date.now(),
          timeZone: locale.getTimeZone(),
          units: formUnits,
          anglerPosition,
          catches: catches.records,
          spots: stores.spots.getState().records,
          tackleItemsById: stores.tackleItems.getState().recordsById,
        });
    const draftValues = draft ? resumeDraft(draft, defaultValues) : null;
    return { draftId, isEditing: existingCatch !== undefined, defaultValues, draftValues };
  });
  return start;
}
