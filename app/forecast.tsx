import { Stack } from 'expo-router';
import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';

import { ForecastCredit } from '../components/forecast/ForecastCredit';
import { ForecastLegend } from '../components/forecast/ForecastLegend';
import { ForecastStatus } from '../components/forecast/ForecastStatus';
import { ForecastTimeline } from '../components/forecast/ForecastTimeline';
import { MapControls } from '../components/map/MapControls';
import { PlaceSearchSheet } from '../components/places/PlaceSearchSheet';
import { useSpotMarkers } from '../components/spots/useSpotMarkers';
import { IconButton } from '../components/ui/IconButton';
import { Column } from '../components/ui/Layout';
import { Screen } from '../components/ui/Screen';
import { SegmentedControl } from '../components/ui/SegmentedControl';
import { StackHeader } from '../components/ui/StackHeader';
import { FORECAST_LAYERS, type ForecastLayer } from '../domain/forecast/layers';
import { createRegion } from '../domain/mapRegion';
import { getSearchOrigin } from '../domain/places';
import type { Position } from '../domain/position';
import { useForecastAnimation } from '../hooks/forecast/useForecastAnimation';
import { useLocator } from '../hooks/spots/useLocator';
import { useCurrentPlace } from '../hooks/today/useCurrentPlace';
import { useMapCamera } from '../hooks/useMapCamera';
import { useServices } from '../hooks/useServices';

const WEATHER_SPAN_KM = 400;
const LAKE_SPAN_KM = 40;

/** The phones cannot scale a tile up by more than 8 zoom levels. */
const MAX_ZOOM = 15;

export default function ForecastRoute(): ReactElement {
  const { t } = useTranslation('maps');
  const { MapView } = useServices();
  const currentPlace = useCurrentPlace();
  const locator = useLocator();
  const [layer, setLayer] = useState<ForecastLayer>('radar');
  const [isSearchOpen, setIsSearchOpen] = useState(false);

  const camera = useMapCamera(currentPlace && createRegion(currentPlace, WEATHER_SPAN_KM));
  const showPosition = (position: Position): void =>
    camera.showRegion(createRegion(position, LAKE_SPAN_KM));
  const markers = useSpotMarkers(camera, showPosition);
  const animation = useForecastAnimation(layer, camera.region);
  const isObserved = animation.shownFrame.frame?.kind === 'observed';

  return (
    <Screen
      isScrollable={false}
      header={
        <StackHeader
          title={t('forecast.title')}
          actions={
            <IconButton
              icon="magnify"
              label={t('places.title')}
              onPress={() => setIsSearchOpen(true)}
            />
          }
        />
      }
      footer={
        <Column gap="md">
          <ForecastTimeline animation={animation} />
          <ForecastLegend layer={layer} isObserved={isObserved} />
          <ForecastCredit isObserved={isObserved} />
        </Column>
      }
    >
      {/* From iOS 26, a swipe to the right anywhere goes back, also one that drags the slider. */}
      <Stack.Screen options={{ fullScreenGestureEnabled: false }} />
      <MapView
        {...camera.mapProps}
        markers={markers}
        tileOverlays={animation.tileOverlays}
        maxZoom={MAX_ZOOM}
        showsUserLocation={locator.hasPermission}
      />
      <MapControls
        top={
          <>
            <SegmentedControl<ForecastLayer>
              label={t('forecast.layer')}
              segments={FORECAST_LAYERS.map((value) => ({
                value,
                label: t(`forecast.layers.${value}`),
              }))}
              value={layer}
              onChange={setLayer}
            />
            <ForecastStatus frameState={animation.shownFrame} />
          </>
        }
        bottom={
          <IconButton
            icon="crosshairs-gps"
            label={t('location.locate')}
            isDisabled={locator.isLocating}
            onPress={() => locator.requirePosition(showPosition)}
          />
        }
      />
      <PlaceSearchSheet
        isOpen={isSearchOpen}
        nearPosition={getSearchOrigin(camera.region)}
        onSelect={showPosition}
        onClose={() => setIsSearchOpen(false)}
      />
    </Screen>
  );
}
