import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';

import type { AnglerProfile } from '../../domain/community/anglers';
import { useFormatters } from '../../hooks/useFormatters';
import { ProBadge } from '../pro/ProBadge';
import { Column, Row } from '../ui/Layout';
import { Section } from '../ui/Section';
import { StatStrip } from '../ui/StatStrip';
import { Text } from '../ui/Text';
import { AnglerAvatar } from './AnglerAvatar';
import { FollowButton } from './FollowButton';

export function AnglerSummary({ profile }: { profile: AnglerProfile }): ReactElement {
  const { t } = useTranslation('community');
  const { formatDate } = useFormatters();
  return (
    <Column gap="lg">
      <Row gap="lg">
        <AnglerAvatar isLarge angler={profile} />
        <Column isFlexible gap="xs">
          <Text role="heading" variant="heading">
            {profile.displayName}
          </Text>
          <Row isWrapping>
            {profile.isPro && <ProBadge />}
            <Text variant="caption" color="textMuted">
              {t('profile.joined', { date: formatDate(profile.createdAt) })}
            </Text>
          </Row>
        </Column>
      </Row>
      <StatStrip
        stats={[
          { label: t('profile.catches'), value: profile.postCount },
          { label: t('profile.followers'), value: profile.followerCount },
          { label: t('profile.following'), value: profile.followeeCount },
        ]}
      />
      <FollowButton anglerId={profile.id} placement="profile" />
      {profile.postCount > 0 && <Section title={t('profile.postsTitle')} />}
    </Column>
  );
}
