import { useCallback, useDeferredValue, useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { AccessibilityInfo, Keyboard, StyleSheet, View } from 'react-native';

import { hasSpecies } from '../../domain/catchForm/formValues';
import type { Catch } from '../../domain/catches';
import { useLastDefined } from '../../hooks/useLastDefined';
import { useCatch } from '../../hooks/useRecords';
import { CatchDetail } from '../catches/CatchDetailScreen';
import { Prerender } from '../ui/Prerender';
import { CatchFormScreen, type CatchFormScreenProps } from './CatchFormScreen';

interface NewCatchScreenProps extends Omit<CatchFormScreenProps, 'onDraftChange' | 'onSaved'> {
  onSaved?(): void;
}

/**
 * The form of a new catch, then the saved catch. The latter is rendered from the draft in the
 * background, so that a save needs neither a navigation nor a render before its confirmation.
 */
export function NewCatchScreen({ onSaved, ...formProps }: NewCatchScreenProps): ReactElement {
  const { t } = useTranslation('catches');
  const [draft, setDraft] = useState<Catch | null>(null);
  const [savedId, setSavedId] = useState<string | null>(null);
  const isSaved = savedId !== null;
  // Unmounting the form and replacing the draft both follow the confirmation.
  const isFormMounted = useDeferredValue(!isSaved);
  const savedRecord = useDeferredValue(useLastDefined(useCatch(savedId ?? '')));
  const deferredDraft = useDeferredValue(draft && hasSpecies(draft) ? draft : null);
  const record = isSaved ? (savedRecord ?? draft) : deferredDraft;

  const showSavedCatch = useCallback(
    (catchId: string) => {
      setSavedId(catchId);
      Keyboard.dismiss();
      AccessibilityInfo.announceForAccessibility(t('detail.savedTitle'));
      onSaved?.();
    },
    [t, onSaved],
  );

  return (
    <>
      <Prerender isHidden={!isSaved}>{record && <CatchDetail isNew record={record} />}</Prerender>
      {isFormMounted && (
        <View style={[styles.form, isSaved && styles.hidden]}>
          <CatchFormScreen {...formProps} onDraftChange={setDraft} onSaved={showSavedCatch} />
        </View>
      )}
    </>
  );
}

const styles = StyleSheet.create({
  form: { flex: 1 },
  hidden: { display: 'none' },
});
