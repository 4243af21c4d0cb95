import { memo, useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';

import { hasSpecies } from '../../domain/catchForm/formValues';
import { getSelectableResult } from '../../domain/identificationRequests';
import { useCatchForm, type CatchFormOptions } from '../../hooks/catches/useCatchForm';
import { useUnresolvedResult } from '../../hooks/identify/useUnresolvedResult';
import { useLoadStatus } from '../../hooks/useRecords';
import { useServices } from '../../hooks/useServices';
import { useStores } from '../../hooks/useStores';
import { ShareSection } from '../community/ShareSection';
import { FishCandidates } from '../identify/FishCandidates';
import { IdentificationStatus } from '../identify/IdentificationStatus';
import { AfterPaint } from '../ui/AfterPaint';
import { Button } from '../ui/Button';
import { LoadingScreen } from '../ui/LoadingScreen';
import { Notice } from '../ui/Notice';
import { Screen } from '../ui/Screen';
import { Section } from '../ui/Section';
import { StackHeader } from '../ui/StackHeader';
import { ExtraFields } from './ExtraFields';
import { FieldErrorNotice } from './FieldErrorNotice';
import { LureField } from './LureField';
import { PhotoField } from './PhotoField';
import { SizeFields } from './SizeFields';
import { SpeciesField } from './SpeciesField';
import { SpotField } from './SpotField';
import { TimeField } from './TimeField';

export interface CatchFormScreenProps extends CatchFormOptions {
  title: string;
  headerActions?: ReactElement;
}

export function CatchFormScreen(props: CatchFormScreenProps): ReactElement {
  const { catches, spots, tackleItems, drafts } = useStores();
  const statuses = [
    useLoadStatus(catches),
    useLoadStatus(spots),
    useLoadStatus(tackleItems),
    useLoadStatus(drafts),
  ];
  const [hasLoaded, setHasLoaded] = useState(false);
  // Signing in reloads the stores. The form stays mounted through that, and keeps its values.
  if (!hasLoaded && !statuses.includes('loading')) setHasLoaded(true);
  return hasLoaded ? <CatchForm {...props} /> : <LoadingScreen title={props.title} />;
}

const CatchForm = memo(function CatchForm({
  title,
  headerActions,
  ...options
}: CatchFormScreenProps): ReactElement {
  const { t } = useTranslation(['catches', 'common']);
  const { photoFiles } = useServices();
  const form = useCatchForm(options);
  const { values, errors, isEditing, changeValues } = form;
  const photoUri = values.photoKey && photoFiles.getUri(values.photoKey);
  const { request } = options;
  const unresolvedResult = useUnresolvedResult({
    ...form.defaultValues,
    photoKey: values.photoKey,
  });
  const result = request ? getSelectableResult(request.result) : unresolvedResult;
  // A photo without metadata leaves the time empty, and its field is far below the result.
  const isTimeMissing = errors.caughtAt === 'timeRequired';

  const timeField = (
    <TimeField
      caughtAt={values.caughtAt}
      timeZone={values.timeZone}
      error={errors.caughtAt}
      onChange={changeValues}
    />
  );
  const footer = (
    <>
      {form.hasSaveFailed && (
        <Notice tone="danger" icon="alert-circle-outline" message={t('common:saveFailed')} />
      )}
      {isTimeMissing ? timeField : <FieldErrorNotice errors={errors} />}
      <Button
        icon="check"
        label={isEditing ? t('form.saveChanges') : t('form.save')}
        onPress={form.submitForm}
      />
    </>
  );

  return (
    <Screen header={<StackHeader title={title} actions={headerActions} />} footer={footer}>
      {form.isDraftRestored && (
        <Notice
          icon="history"
          message={t('form.draftRestored')}
          action={{ label: t('form.startOver'), onPress: form.discardDraft }}
        />
      )}
      {request ? (
        <IdentificationStatus request={request} />
      ) : (
        <PhotoField
          photoUri={photoUri}
          isEditing={isEditing}
          isCameraOffered={!isEditing && !hasSpecies(form.defaultValues)}
          onChange={changeValues}
        />
      )}
      {result && <FishCandidates result={result} form={form} />}
      <SpeciesField
        speciesId={values.speciesId}
        customSpeciesName={values.customSpeciesName}
        result={result}
        error={errors.speciesId}
        onChange={changeValues}
      />
      <SizeFields form={form} photoUri={photoUri} />
      <AfterPaint>
        <Section title={t('form.story')}>
          <LureField
            lure={values.lure}
            tackleItemId={values.tackleItemId}
            onChange={changeValues}
          />
          <SpotField selectedId={values.spotId} onChange={changeValues} />
          {!isTimeMissing && timeField}
        </Section>
        <ExtraFields form={form} />
        <ShareSection
          draft={form.previewCatch()}
          photoUri={photoUri}
          error={errors.sharedArea && t(`errors.${errors.sharedArea}`)}
          onChange={changeValues}
        />
      </AfterPaint>
    </Screen>
  );
});
