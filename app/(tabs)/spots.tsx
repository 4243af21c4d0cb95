import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet } from 'react-native';

import { PlaceSearchSheet } from '../../components/places/PlaceSearchSheet';
import { HeaderButtons } from '../../components/root/HeaderButtons';
import { SelectedSpotSheets } from '../../components/spots/SelectedSpotSheets';
import { SpotFormSheet } from '../../components/spots/SpotFormSheet';
import { SpotList } from '../../components/spots/SpotList';
import { SpotsMap } from '../../components/spots/SpotsMap';
import { IconButton } from '../../components/ui/IconButton';
import { Column, Row } from '../../components/ui/Layout';
import { RecordsNotice } from '../../components/ui/RecordsNotice';
import { Screen } from '../../components/ui/Screen';
import { SegmentedControl } from '../../components/ui/SegmentedControl';
import { Skeleton } from '../../components/ui/Skeleton';
import { TabHeader } from '../../components/ui/TabHeader';
import { spacing } from '../../constants/theme';
import { getSearchOrigin } from '../../domain/places';
import { DEFAULT_SPOT_DETAILS } from '../../domain/spots';
import { useSpotActions } from '../../hooks/spots/useSpotActions';
import { useSpotsScreen } from '../../hooks/spots/useSpotsScreen';
import { useIsNarrowScreen } from '../../hooks/useIsNarrowScreen';
import { useSpots } from '../../hooks/useRecords';
import { useSignOutCount } from '../../hooks/useSignOutCount';
import { useStores } from '../../hooks/useStores';

/** The map's region and a half-typed spot would reveal an account's spots after its sign-out. */
export default function SpotsRoute(): ReactElement {
  return <SpotsScreen key={useSignOutCount()} />;
}

function SpotsScreen(): ReactElement {
  const { t } = useTranslation('maps');
  const isNarrowScreen = useIsNarrowScreen();
  const stores = useStores();
  const { status, records } = useSpots();
  const { createSpot } = useSpotActions();
  const state = useSpotsScreen();
  const { task, endTask, selectedSpot, newSpotPosition } = state;

  function renderBody(): ReactElement {
    if (status === 'loading') {
      return (
        <Column style={styles.inset}>
          <Skeleton height={360} />
        </Column>
      );
    }
    if (state.view === 'map') return <SpotsMap state={state} />;
    return <SpotList onSelect={state.inspectSpot} onAdd={() => state.startTask('placeNew')} />;
  }

  return (
    <Screen
      isTab
      isScrollable={false}
      header={
        <TabHeader
          title={t('spots.title')}
          subtitle={
            isNarrowScreen ? t('spots.privacy') : t('spots.subtitle', { count: records.length })
          }
          actions={<HeaderButtons />}
        />
      }
    >
      <Column gap="md" style={styles.inset}>
        <Row>
          <Column isFlexible>
            <SegmentedControl
              label={t('spots.view')}
              segments={[
                { value: 'map', label: t('spots.map'), icon: 'map-outline' },
                { value: 'list', label: t('spots.list'), icon: 'format-list-bulleted' },
              ]}
              value={state.view}
              onChange={state.showView}
            />
          </Column>
          <IconButton
            icon="magnify"
            label={t('places.title')}
            onPress={() => state.startTask('search')}
          />
        </Row>
        <RecordsNotice store={stores.spots} />
      </Column>
      {renderBody()}

      <PlaceSearchSheet
        isOpen={task === 'search'}
        nearPosition={getSearchOrigin(state.camera.region)}
        onSelect={state.showPlace}
        onClose={endTask}
      />
      {newSpotPosition && (
        <SpotFormSheet
          isOpen={task === 'create'}
          title={t('spots.form.newTitle')}
          initialDetails={DEFAULT_SPOT_DETAILS}
          onSave={(details) => createSpot(newSpotPosition, details)}
          onClose={endTask}
        />
      )}
      {selectedSpot && (
        <SelectedSpotSheets key={selectedSpot.id} spot={selectedSpot} state={state} />
      )}
    </Screen>
  );
}

const styles = StyleSheet.create({
  inset: { paddingHorizontal: spacing.lg, paddingBottom: spacing.md },
});
