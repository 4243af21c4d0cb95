import { useLocalSearchParams } from 'expo-router';
import type { ReactElement } from 'react';

import { LureDetailScreen } from '../../components/lures/LureDetailScreen';
import { MissingLureScreen } from '../../components/lures/MissingLureScreen';
import { LURE_TYPES } from '../../data/lureTypes';

export default function LureTypeRoute(): ReactElement {
  const params = useLocalSearchParams();
  const lureType = LURE_TYPES.find(({ id }) => id === params.id);
  if (!lureType) return <MissingLureScreen />;
  const colorPatternId = lureType.colorPatternIds.find((id) => id === params.colorPatternId);
  return <LureDetailScreen lureType={lureType} colorPatternId={colorPatternId} />;
}
