import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';

import type { BackupCounts } from '../../services/transfer/writeBackup';
import { StatStrip } from '../ui/StatStrip';

const ICONS = [
  ['catches', 'fish'],
  ['spots', 'map-marker'],
  ['tackleItems', 'hook'],
  ['photos', 'image'],
] as const;

export function BackupCountStrip({ counts }: { counts: BackupCounts }): ReactElement {
  const { t } = useTranslation('transfer');
  return (
    <StatStrip
      stats={ICONS.map(([kind, icon]) => ({
        icon,
        label: t(`counts.${kind}`),
        value: counts[kind],
      }))}
    />
  );
}
