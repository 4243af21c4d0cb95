import { useFormik } from 'formik';
import { useCallback, useEffect, useRef, useState } from 'react';

import { buildCatch, isFixCurrent, type CatchFormContext } from '../../domain/catchForm/buildCatch';
import {
  findChangedFields,
  hasSpecies,
  listChangedNames,
  toFormValues,
  type CatchFormValues,
} from '../../domain/catchForm/formValues';
import { suggestSpotId } from '../../domain/catchForm/prefill';
import { applyResultToForm } from '../../domain/catchForm/suggestions';
import { validateCatchForm, type CatchFormErrors } from '../../domain/catchForm/validateCatchForm';
import type { Catch } from '../../domain/catches';
import { isAwaitingResult, type IdentificationRequest } from '../../domain/identificationRequests';
import { reportError } from '../../services/reportError';
import { useServices } from '../useServices';
import { useStores } from '../useStores';
import { useCatchFormStart, type CatchFormSource } from './useCatchFormStart';

export interface CatchFormOptions extends CatchFormSource {
  /** The identification whose result fills the fields that are still empty when it arrives. */
  request?: IdentificationRequest;
  /** Called with the catch as it would be saved, at first and after each change. */
  onDraftChange?(draft: Catch): void;
  onSaved(catchId: string): void;
}

export type ChangeValues = (
  changes: Partial<CatchFormValues> | ((values: CatchFormValues) => Partial<CatchFormValues>),
) => void;

export interface CatchFormState {
  values: CatchFormValues;
  defaultValues: CatchFormValues;
  /** Empty until the first attempt to save. */
  errors: CatchFormErrors;
  isEditing: boolean;
  isDraftRestored: boolean;
  hasSaveFailed: boolean;
  /** Returns the catch as it would be saved. */
  previewCatch(): Catch;
  /** Applies the angler's changes and stores the draft. It is stable, for memoised fields. */
  changeValues: ChangeValues;
  discardDraft(): void;
  submitForm(): void;
}

export function useCatchForm(options: CatchFormOptions): CatchFormState {
  const { request, onDraftChange, onSaved, ...source } = options;
  const { location } = useServices();
  const { ownerId, catches, spots, drafts } = useStores();
  const { draftId, isEditing, defaultValues, draftValues } = useCatchFormStart(source);
  const [startValues, setStartValues] = useState(draftValues ?? defaultValues);
  const [hasSaveFailed, setHasSaveFailed] = useState(false);
  const isSavingRef = useRef(false);
  const isSpeciesOptional = request
    ? isAwaitingResult(request)
    : isEditing && !hasSpecies(defaultValues);

  const getContext = useCallback(
    (): CatchFormContext => ({
      userId: ownerId,
      time: Date.now(),
      spotsById: spots.getState().recordsById,
      existingCatch: catches.getState().recordsById.get(draftId),
    }),
    [ownerId, spots, catches, draftId],
  );

  /** Applies only the edited fields, because a sync may have changed the others meanwhile. */
  const toCatch = useCallback(
    (values: CatchFormValues): Catch => {
      const context = getContext();
      if (!context.existingCatch) return buildCatch(values, context);
      const storedValues = toFormValues(context.existingCatch, values.units);
      return buildCatch({ ...storedValues, ...findChangedFields(values, defaultValues) }, context);
    },
    [getContext, defaultValues],
  );

  async function saveCatch(values: CatchFormValues): Promise<void> {
    if (isSavingRef.current) return;
    isSavingRef.current = true;
    try {
      await catches.transact(() => ({ savedRecords: [toCatch(values)] }));
    } catch (error) {
      reportError(error);
      isSavingRef.current = false;
      setHasSaveFailed(true);
      return;
    }
    drafts.remove(draftId).catch(reportError);
    onSaved(values.id);
  }

  const validateValues = (values: CatchFormValues): CatchFormErrors =>
    validateCatchForm(values, getContext(), isSpeciesOptional);
  const formik = useFormik({
    initialValues: startValues,
    validate: validateValues,
    // Formik validates asynchronously, which would render the form twice for each change.
    validateOnChange: false,
    onSubmit: saveCatch,
  });
  const { setValues } = formik;

  const hasSpotHint = Boolean(source.spotId ?? source.repeatId);
  // React 19.2 never updates the closure of a useEffectEvent in a memoised component.
  useEffect(() => {
    async function requestDeviceFix(): Promise<void> {
      const position = await location.getPosition();
      if (!position) return;
      await setValues((values) => {
        const locatedValues = { ...values, deviceFix: { position, time: Date.now() } };
        const isSpotChosen = hasSpotHint || values.spotId !== defaultValues.spotId;
        if (isSpotChosen) return locatedValues;
        return { ...locatedValues, spotId: suggestSpotId(locatedValues, spots.getState().records) };
      });
    }
    const isCatchRecent = [defaultValues, startValues].every(({ caughtAt }) =>
      isFixCurrent(Date.now(), caughtAt),
    );
    // A draft keeps its fix, since the angler may have left the water.
    if (!isEditing && isCatchRecent && !startValues.deviceFix)
      requestDeviceFix().catch(reportError);
  }, [startValues, defaultValues, isEditing, hasSpotHint, location, spots, setValues]);

  const result = request?.result;
  useEffect(() => {
    if (result?.mode === 'fish') void setValues((values) => applyResultToForm(values, result));
  }, [result, setValues]);

  useEffect(() => {
    onDraftChange?.(toCatch(formik.values));
  }, [onDraftChange, toCatch, formik.values]);

  const changeValues = useCallback<ChangeValues>(
    (changes) => {
      // Unlike React, Formik calls an updater exactly once, so it may have a side effect.
      void setValues((current) => {
        const values = {
          ...current,
          ...(typeof changes === 'function' ? changes(current) : changes),
        };
        const changedNames = isEditing ? listChangedNames(values, defaultValues) : undefined;
        drafts
          .save({ id: draftId, values, changedNames, updatedAt: Date.now() })
          .catch(reportError);
        return values;
      });
    },
    [setValues, isEditing, defaultValues, drafts, draftId],
  );

  return {
    values: formik.values,
    defaultValues,
    errors: formik.submitCount > 0 ? validateValues(formik.values) : {},
    isEditing,
    isDraftRestored: startValues === draftValues,
    hasSaveFailed,
    previewCatch: () => toCatch(formik.values),
    changeValues,
    discardDraft() {
      formik.resetForm({
        values: result?.mode === 'fish' ? applyResultToForm(defaultValues, result) : defaultValues,
      });
      setStartValues(defaultValues);
      drafts.remove(draftId).catch(reportError);
    },
    submitForm() {
      // Formik's submit renders the whole form again first, which only an invalid form needs.
      const isValid = Object.keys(validateValues(formik.values)).length === 0;
      void (isValid ? saveCatch(formik.values) : formik.submitForm());
    },
  };
}
