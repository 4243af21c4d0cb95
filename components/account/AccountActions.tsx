import { useMutation } from '@tanstack/react-query';
import { router } from 'expo-router';
import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { ActivityIndicator } from 'react-native';

import { colors } from '../../constants/theme';
import { usePasskeyProvider } from '../../hooks/account/usePasskeyProvider';
import { useSignOut } from '../../hooks/account/useSignOut';
import { useServices } from '../../hooks/useServices';
import { useToast } from '../../hooks/useToast';
import { addPasskey } from '../../services/account/addPasskey';
import type { PasskeyProvider } from '../../services/account/signInProviders';
import { Card } from '../ui/Card';
import { ConfirmSheet } from '../ui/ConfirmSheet';
import { Divider } from '../ui/Layout';
import { ListRow } from '../ui/ListRow';
import { Section } from '../ui/Section';

function AddPasskeyRow({ provider }: { provider: PasskeyProvider }): ReactElement {
  const { t } = useTranslation(['account', 'common']);
  const { firebase } = useServices();
  const showToast = useToast();
  const { mutate, isPending } = useMutation({
    mutationFn: () => addPasskey(firebase, provider),
    onSuccess(outcome) {
      if (outcome !== 'cancelled') showToast({ message: t(`passkey.${outcome}`) });
    },
    onError: () => showToast({ message: t('passkey.failed') }),
  });
  return (
    <>
      <ListRow
        icon="fingerprint"
        title={t('passkey.add')}
        subtitle={t('passkey.hint')}
        trailing={
          isPending ? (
            <ActivityIndicator aria-label={t('common:loading')} color={colors.primary} />
          ) : undefined
        }
        onPress={isPending ? undefined : mutate}
      />
      <Divider />
    </>
  );
}

export function AccountActions(): ReactElement {
  const { t } = useTranslation(['account', 'common']);
  const { mutate: signOut, isPending: isSigningOut } = useSignOut();
  const passkeyProvider = usePasskeyProvider();
  const [isConfirming, setIsConfirming] = useState(false);

  return (
    <Section title={t('section.title')}>
      <Card isFlush>
        {passkeyProvider && <AddPasskeyRow provider={passkeyProvider} />}
        <ListRow
          icon="logout"
          tone="neutral"
          title={t('signOut.action')}
          trailing={
            isSigningOut ? (
              <ActivityIndicator aria-label={t('common:loading')} color={colors.primary} />
            ) : undefined
          }
          onPress={isSigningOut ? undefined : () => setIsConfirming(true)}
        />
        <Divider />
        <ListRow
          icon="account-remove-outline"
          tone="danger"
          title={t('deletion.header')}
          onPress={() => router.push('/delete-account')}
        />
      </Card>
      <ConfirmSheet
        isOpen={isConfirming}
        title={t('signOut.title')}
        message={t('signOut.message')}
        confirmLabel={t('signOut.confirm')}
        onClose={() => setIsConfirming(false)}
        onConfirm={signOut}
      />
    </Section>
  );
}
