import { useFormik } from 'formik';
import { useEffect, useEffectEvent, useRef, useState } from 'react';

import { buildCatch, isFixCurrent, type CatchFormContext } from '../../domain/catchForm/buildCatch';
import {
  findChangedFields,
  hasSpecies,
  toFormValues,
  type CatchFormValues,
} from '../../domain/catchForm/formValues';
import { applyResultToForm } from '../../domain/catchForm/suggestions';
import { validateCatchForm, type CatchFormErrors } from '../../domain/catchForm/validateCatchForm';
import type { Catch } from '../../domain/catches';
import { isAwaitingResult, type IdentificationRequest } from '../../domain/identificationRequests';
import { findSpotAt } from '../../domain/spots';
import { reportError } from '../../services/reportError';
import { useServices } from '../useServices';
import { useStores } from '../useStores';
import { useCatchFormStart, type CatchFormSource } from './useCatchFormStart';

export interface CatchFormOptions extends CatchFormSource {
  /** The identification whose result fills the fields that are still empty when it arrives. */
  request?: IdentificationRequest;
  onSaved(catchId: string): void;
}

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
  /** Applies the angler's changes and stores the draft. */
  changeValues(changes: Partial<CatchFormValues>): void;
  discardDraft(): void;
  submitForm(): void;
}

export function useCatchForm({ request, onSaved, ...source }: CatchFormOptions): CatchFormState {
  const { location } = useServices();
  const { ownerId, catches, spots, drafts } = useStores();
  const { draftId, isEditing, defaultValues, draftValues } = useCatchFormStart(source);
  const [isDraftRestored, setIsDraftRestored] = useState(draftValues !== null);
  const [hasSaveFailed, setHasSaveFailed] = useState(false);
  const isSavingRef = useRef(false);
  const isSpeciesOptional = request
    ? isAwaitingResult(request)
    : isEditing && !hasSpecies(defaultValues);

  const getContext = (): CatchFormContext => ({
    userId: ownerId,
    time: Date.now(),
    spotsById: spots.getState().recordsById,
    existingCatch: catches.getState().recordsById.get(draftId),
  });

  /** Applies only the edited fields, because a sync may have changed the others meanwhile. */
  function toCatch(values: CatchFormValues): Catch {
    const context = getContext();
    if (!context.existingCatch) return buildCatch(values, context);
    const storedValues = toFormValues(context.existingCatch, values.units);
    return buildCatch({ ...storedValues, ...findChangedFields(values, defaultValues) }, context);
  }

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
    initialValues: draftValues ?? defaultValues,
    validate: validateValues,
    onSubmit: saveCatch,
  });
  const { setValues } = formik;

  const requestDeviceFix = useEffectEvent(async () => {
    const isCatchRecent = [defaultValues, formik.values].every(({ caughtAt }) =>
      isFixCurrent(Date.now(), caughtAt),
    );
    if (isEditing || !isCatchRecent) return;
    const position = await location.getPosition();
    if (!position) return;
    // The spot at which the angler is replaces the last one, unless a spot was chosen.
    const hasSpotHint = Boolean(source.spotId ?? source.repeatId);
    const spot = hasSpotHint
      ? undefined
      : findSpotAt(spots.getState().records, defaultValues.position ?? position);
    await setValues((values) => ({
      ...values,
      deviceFix: { position, time: Date.now() },
      ...(spot && values.spotId === defaultValues.spotId && { spotId: spot.id }),
    }));
  });
  useEffect(() => {
    requestDeviceFix().catch(reportError);
  }, [isDraftRestored]);

  const result = request?.result;
  useEffect(() => {
    if (result?.mode === 'fish') void setValues((values) => applyResultToForm(values, result));
  }, [result, setValues]);

  return {
    values: formik.values,
    defaultValues,
    errors: formik.submitCount > 0 ? (formik.errors as CatchFormErrors) : {},
    isEditing,
    isDraftRestored,
    hasSaveFailed,
    previewCatch: () => toCatch(formik.values),
    changeValues(changes) {
      void setValues((values) => ({ ...values, ...changes }));
      drafts
        .save({ id: draftId, values: { ...formik.values, ...changes }, updatedAt: Date.now() })
        .catch(reportError);
    },
    discardDraft() {
      formik.resetForm({
        values: result?.mode === 'fish' ? applyResultToForm(defaultValues, result) : defaultValues,
      });
      setIsDraftRestored(false);
      drafts.remove(draftId).catch(reportError);
    },
    submitForm() {
      // Formik's submit renders the whole form again first, which only an invalid form needs.
      const isValid = Object.keys(validateValues(formik.values)).length === 0;
      void (isValid ? saveCatch(formik.values) : formik.submitForm());
    },
  };
}
