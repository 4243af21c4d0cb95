import { router } from 'expo-router';
import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';

import { useAccount } from '../../hooks/useAccount';
import { Card } from '../ui/Card';
import { Column } from '../ui/Layout';
import { Notice } from '../ui/Notice';
import { SwitchRow } from '../ui/SwitchRow';
import { ShareDetails, type ShareProps } from './ShareDetails';

/** The sharing part of the catch form. A guest who turns it on is offered sign-in instead. */
export function ShareSection(props: ShareProps): ReactElement {
  const { t } = useTranslation(['community', 'common']);
  const account = useAccount();
  const [isSignInOffered, setIsSignInOffered] = useState(false);
  const { draft, onChange } = props;
  const isShared = account !== null && draft.shared;

  function setShared(shared: boolean): void {
    if (account) onChange({ shared, sharedArea: null });
    else setIsSignInOffered(true);
  }

  return (
    <Column gap="lg">
      {/* Below the switch, which ends the form, the notice would be off screen. */}
      {isSignInOffered && !account && (
        <Notice
          icon="account-circle-outline"
          title={t('share.signInTitle')}
          message={t('share.signInMessage')}
          action={{ label: t('common:signIn'), onPress: () => router.push('/sign-in') }}
        />
      )}
      <Card isFlush>
        <SwitchRow
          icon={isShared ? 'account-group' : 'lock-outline'}
          tone={isShared ? 'primary' : 'neutral'}
          title={t('share.toggle')}
          subtitle={isShared ? t('share.on') : t('share.off')}
          value={isShared}
          onChange={setShared}
        />
      </Card>
      {isShared && <ShareDetails {...props} />}
    </Column>
  );
}
