import { useMemo, useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';

import { CATCH_LIMITS, getCatchPosition, type Catch } from '../../domain/catches';
import { toPostContent } from '../../domain/community/posts';
import { roundPosition } from '../../domain/position';
import { useAreaName } from '../../hooks/community/useAreaName';
import { useOwnAngler } from '../../hooks/community/useOwnAngler';
import { useWasHidden } from '../../hooks/community/usePost';
import { useCurrentPlace } from '../../hooks/today/useCurrentPlace';
import { useIsOnline } from '../../hooks/useIsOnline';
import { useSettings } from '../../hooks/useSettings';
import { PlaceSearchSheet } from '../places/PlaceSearchSheet';
import { Card } from '../ui/Card';
import { Notice } from '../ui/Notice';
import { PickerField } from '../ui/PickerField';
import { Section } from '../ui/Section';
import { TextField } from '../ui/TextField';
import { PostBody } from './PostBody';
import { PostByline } from './PostByline';

export interface ShareProps {
  draft: Catch;
  photoUri: string | null;
  /** The validation message for a missing area. */
  error?: string;
  onChange(changes: Partial<Pick<Catch, 'shared' | 'caption' | 'sharedArea'>>): void;
}

/** The area, caption and preview of a catch whose sharing is on. */
export function ShareDetails({ draft, photoUri, error, onChange }: ShareProps): ReactElement {
  const { t } = useTranslation('community');
  const { units } = useSettings();
  const author = useOwnAngler();
  const currentPlace = useCurrentPlace();
  const isOnline = useIsOnline();
  const wasHidden = useWasHidden(draft.id);
  const [isSearchOpen, setIsSearchOpen] = useState(false);
  const photoSource = useMemo(() => (photoUri === null ? null : { uri: photoUri }), [photoUri]);

  const { caption, sharedArea: area } = draft;
  const position = getCatchPosition(draft);
  const areaName = useAreaName(area);

  return (
    <>
      {wasHidden && <Notice icon="eye-off-outline" tone="trophy" message={t('post.hidden')} />}
      {!position && (
        <PickerField
          icon="map-marker-radius"
          label={t('share.area')}
          value={area && areaName}
          placeholder={t('share.areaPlaceholder')}
          hint={t('share.areaHint')}
          error={error}
          onPress={() => setIsSearchOpen(true)}
        />
      )}
      <TextField
        multiline
        label={t('share.caption')}
        placeholder={t('share.captionPlaceholder')}
        hint={t('charactersLeft', { count: CATCH_LIMITS.maxCaptionLength - caption.length })}
        maxLength={CATCH_LIMITS.maxCaptionLength}
        value={caption}
        onChangeText={(text) => onChange({ caption: text })}
      />
      <Section title={t('share.previewTitle')}>
        <Card isFlush testID="share-preview">
          <PostByline author={author} area={area} />
          <PostBody content={toPostContent(draft)} photoSource={photoSource} />
        </Card>
        <Notice
          icon="shield-lock-outline"
          tone="primary"
          message={t('share.privacy', { distance: t(`share.areaWidth.${units}`) })}
        />
        {draft.needsConditions && (
          <Notice icon="weather-partly-cloudy" message={t('share.weatherPending')} />
        )}
        {!isOnline && <Notice icon="wifi-off" message={t('share.offline')} />}
      </Section>
      <PlaceSearchSheet
        isOpen={isSearchOpen}
        title={t('nearby.chooseArea')}
        nearPosition={currentPlace}
        onSelect={(place) => onChange({ sharedArea: roundPosition(place) })}
        onClose={() => setIsSearchOpen(false)}
      />
    </>
  );
}
