import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { ActivityIndicator } from 'react-native-paper';

import { colors } from '../../constants/theme';
import { isAwaitingResult, type IdentificationRequest } from '../../domain/identificationRequests';
import { isConfident } from '../../domain/recognition';
import { useDiscardRequest } from '../../hooks/identify/useDiscardRequest';
import { navigateBack } from '../../hooks/navigateBack';
import { useIsOnline } from '../../hooks/useIsOnline';
import { useServices } from '../../hooks/useServices';
import { useStores } from '../../hooks/useStores';
import { PhotoFrame } from '../catches/PhotoFrame';
import { Button } from '../ui/Button';
import { Card } from '../ui/Card';
import { IconTile } from '../ui/IconTile';
import { Column, Row } from '../ui/Layout';
import { Text } from '../ui/Text';
import { DiscardPhotoSheet } from './DiscardPhotoButton';

/** The photo of request and, unless it has a confident result, what is happening to it. */
export function IdentificationStatus({
  request,
}: {
  request: IdentificationRequest;
}): ReactElement {
  const { t } = useTranslation(['identify', 'common']);
  const { photoFiles } = useServices();
  const { drafts } = useStores();
  const discardRequest = useDiscardRequest();
  const [isConfirming, setIsConfirming] = useState(false);
  const isOnline = useIsOnline();
  const isIdentifying = request.status === 'queued' && isOnline;
  const isQueued = isAwaitingResult(request) && !isIdentifying;
  const isUnsure = !isAwaitingResult(request) && !(request.result && isConfident(request.result));

  function discardPhoto(): void {
    if (drafts.getState().recordsById.has(request.id)) return setIsConfirming(true);
    discardRequest(request.id);
    navigateBack();
  }

  return (
    <>
      <PhotoFrame
        source={{ uri: photoFiles.getUri(request.photo.photoKey) }}
        label={t('result.photo')}
      />
      {isIdentifying && (
        <Card gradient="water">
          <StatusText
            icon={<ActivityIndicator aria-hidden size={32} color={colors.primary} />}
            title={t('status.identifying')}
            message={t('status.identifyingMessage')}
          />
          <Button isCompact variant="secondary" label={t('common:cancel')} onPress={discardPhoto} />
        </Card>
      )}
      {isQueued && (
        <Card gradient="data">
          <StatusText
            icon={<IconTile icon="cloud-clock-outline" tone="data" />}
            title={t('status.queued')}
            message={isOnline ? t('status.delayedMessage') : t('status.offlineMessage')}
          />
        </Card>
      )}
      {isUnsure && (
        <Card gradient="trophy">
          <StatusText
            icon={<IconTile icon="help" tone="trophy" />}
            title={t('status.notSure')}
            message={t(`status.${getUnsureReason(request)}`)}
          />
          <Button
            isCompact
            variant="secondary"
            icon="camera-retake-outline"
            label={t('status.retake')}
            onPress={discardPhoto}
          />
        </Card>
      )}
      <DiscardPhotoSheet
        requestId={request.id}
        isOpen={isConfirming}
        onClose={() => setIsConfirming(false)}
      />
    </>
  );
}

type UnsureReason = 'refused' | 'blurry' | 'noFish' | 'noLure' | 'lowConfidence';

function getUnsureReason({ result }: IdentificationRequest): UnsureReason {
  if (!result) return 'refused';
  if (result.issue === 'noSubject') return result.mode === 'fish' ? 'noFish' : 'noLure';
  return result.issue ?? 'lowConfidence';
}

function StatusText({
  icon,
  title,
  message,
}: {
  icon: ReactElement;
  title: string;
  message: string;
}): ReactElement {
  return (
    <Row gap="md" aria-live="polite">
      {icon}
      <Column isFlexible gap="xxs">
        <Text role="heading" variant="heading">
          {title}
        </Text>
        <Text variant="caption">{message}</Text>
      </Column>
    </Row>
  );
}
