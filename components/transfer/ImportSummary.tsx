import { useMemo, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';

import { buildSpeciesRecords } from '../../domain/log/speciesRecords';
import { isRowSkipped } from '../../domain/transfer/import/warnings';
import { useFormatters } from '../../hooks/useFormatters';
import type { ImportPreview } from '../../services/transfer/previewImport';
import { Card } from '../ui/Card';
import { Icon } from '../ui/Icon';
import { Column, Row } from '../ui/Layout';
import { StatStrip } from '../ui/StatStrip';
import { Text } from '../ui/Text';

export function ImportSummary({
  fileName,
  preview,
}: {
  fileName: string;
  preview: ImportPreview;
}): ReactElement {
  const { t } = useTranslation(['transfer', 'common']);
  const { formatDate } = useFormatters();
  const { catches, duplicateCount, warnings } = preview;
  const sortedCatches = useMemo(
    () => [...catches].sort((a, b) => a.caughtAt - b.caughtAt),
    [catches],
  );
  const speciesCount = useMemo(() => buildSpeciesRecords(catches).size, [catches]);
  const skippedCount = useMemo(() => warnings.filter(isRowSkipped).length, [warnings]);

  function describeCatches(): string {
    const [first, last] = [sortedCatches[0], sortedCatches.at(-1)].map(
      (record) => record && formatDate(record.caughtAt, record.utcOffsetMinutes),
    );
    if (!first) return t(duplicateCount > 0 ? 'preview.allDuplicates' : 'preview.noneReadable');
    return first === last ? first : t('preview.dateRange', { first, last });
  }

  return (
    <>
      <Card gradient="water">
        <Row>
          <Icon name="file-delimited-outline" size={20} color="primary" />
          <Text isFlexible variant="label" numberOfLines={1}>
            {fileName}
          </Text>
        </Row>
        <Column accessible>
          <Row isWrapping align="baseline">
            <Text variant="display">{t('common:number', { count: catches.length })}</Text>
            <Text variant="heading">{t('preview.ready', { count: catches.length })}</Text>
          </Row>
          <Text>{describeCatches()}</Text>
        </Column>
      </Card>
      <StatStrip
        stats={[
          {
            icon: 'fish',
            label: t('preview.species'),
            value: speciesCount,
          },
          {
            icon: 'check-all',
            color: 'data',
            label: t('preview.duplicates'),
            value: duplicateCount,
          },
          {
            icon: 'table-row-remove',
            color: skippedCount > 0 ? 'trophy' : 'textMuted',
            label: t('preview.skipped'),
            value: skippedCount,
          },
        ]}
      />
    </>
  );
}
