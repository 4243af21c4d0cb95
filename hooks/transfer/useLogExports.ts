import { useTranslation } from 'react-i18next';

import { unifyLureNames } from '../../domain/log/lureNames';
import type { Spot } from '../../domain/spots';
import { exportCatches, exportSpots } from '../../services/transfer/exportDocuments';
import { useServices } from '../useServices';
import { useSettings } from '../useSettings';
import { useStores } from '../useStores';
import { useToast } from '../useToast';
import { useExport, type Export } from './useExport';

export function useLogExports(): { catchesExport: Export; spotsExport: Export } {
  const { t } = useTranslation(['transfer', 'common']);
  const { documents } = useServices();
  const { catches, spots, tackleItems } = useStores();
  const { units } = useSettings();
  const showToast = useToast();
  const describeWater = ({ clarity, cover }: Spot): string =>
    t('data.water', { clarity: t(`common:clarity.${clarity}`), cover: t(`common:cover.${cover}`) });

  const catchesExport = useExport(async (reportProgress) => {
    await Promise.all([catches.load(), spots.load(), tackleItems.load()]);
    const records = unifyLureNames(catches.getState().records, tackleItems.getState().records);
    const options = { units, spotsById: spots.getState().recordsById };
    if (records.length > 0) return exportCatches(documents, records, options, reportProgress);
    showToast({ message: t('data.noCatches') });
    return null;
  });

  const spotsExport = useExport(async () => {
    await spots.load();
    const { records } = spots.getState();
    if (records.length > 0) return exportSpots(documents, records, describeWater);
    showToast({ message: t('data.noSpots') });
    return null;
  });

  return { catchesExport, spotsExport };
}
