import type { CatchDraft } from './formValues';
import type { CatchHints } from './prefill';

const BLANK_DRAFT_ID = 'new';

/** Returns the draft id of the form that hints open, so that no other form overwrites its draft. */
export function getNewDraftId({ speciesId, spotId, tackleItemId, repeatId }: CatchHints): string {
  return [BLANK_DRAFT_ID, speciesId, spotId, tackleItemId, repeatId].filter(Boolean).join('-');
}

/**
 * Returns the draft that the form of a new catch resumes. A form with hints resumes only its own.
 * One without resumes the first of any new catch, so that every draft can be reached.
 */
export function findNewDraft(
  drafts: readonly CatchDraft[],
  hints: CatchHints,
): CatchDraft | undefined {
  const draftId = getNewDraftId(hints);
  return drafts.find(({ id }) =>
    draftId === BLANK_DRAFT_ID ? id.startsWith(BLANK_DRAFT_ID) : id === draftId,
  );
}
