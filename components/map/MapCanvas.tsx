import { type ReactElement, type ReactNode } from 'react';
import { View } from 'react-native';
import { usePreferences } from '@/context/device';
import { useIsPresent, usePosition } from '@/context/location';
import { useFished } from '@/context/record';
import { useSpots, useWaters } from '@/context/records';
import { useServices, useStore } from '@/context/services';
import { type Free } from '@/utils/map/guidance';
import { showsOutlines } from '@/utils/map/outlines';
import { clearOf, pinsIn } from '@/utils/map/pins';
import { type Spot } from '@/utils/spots/spot';
import { Text } from '../Text';
import { GridMap } from './grid/GridMap';
import { MapControls } from './MapControls';
import { ProviderMap } from './ProviderMap';
import { type SurfaceProps, drawnArea } from './surface';
import type { MapView } from './useMapView';
import { useSurfaceChoice } from './useSurfaceChoice';

type Props = Pick<SurfaceProps, 'onTap' | 'onLongPress'> & {
  map: MapView;
  testID: string;
  /** It has a marker of its own, even among a cluster. */
  selected?: Spot | null;
  target?: SurfaceProps['target'];
  /** More buttons for the column at the side. */
  controls?: ReactNode;
  top?: ReactNode;
  bottom?: ReactNode;
  /** Told the top and the bottom of what those two leave free, from the top of the map. */
  onFree?: (free: Free) => void;
};

/** Whichever surface applies, under the buttons that every map has. */
export function MapCanvas({
  map,
  testID,
  target = null,
  controls,
  top,
  bottom,
  onFree,
  selected = null,
  ...handlers
}: Props): ReactElement {
  const { view, goal, size, setSize, onViewChange, onDrag } = map;
  const { fix } = usePosition();
  const fixIsPresent = useIsPresent(fix);
  const choice = useSurfaceChoice();
  const { provider, onLoaded, onMove } = choice;
  const { mapStyle } = usePreferences();

  const { manualPoint, place } = useStore(useServices().places);

  const spots = useSpots().items;
  const facts = { fished: useFished(), waters: useWaters().items };
  const pins = view && size ? pinsIn(spots, selected, view, drawnArea(size), facts) : [];

  const surface = view &&
    size && {
      ...handlers,
      view,
      goal,
      size,
      onViewChange,
      onDrag,
      target,
      fix,
      fixIsPresent,
      pins: fix ? clearOf(pins, [fix], view) : pins,
      home: !fix || place?.kind === 'point' ? manualPoint : null,
    };

  return (
    <View className="flex-1 overflow-hidden bg-shallows">
      <View
        testID={testID}
        className="flex-1"
        // A hidden tab is laid out at no size.
        onLayout={({
          nativeEvent: {
            layout: { width, height },
          },
        }) => width > 0 && height > 0 && setSize({ width, height })}
      >
        {surface &&
          (provider ? (
            <ProviderMap
              {...surface}
              satellite={mapStyle === 'satellite'}
              onLoaded={onLoaded}
              onMove={onMove}
            />
          ) : (
            <GridMap {...surface} />
          ))}
      </View>
      <View pointerEvents="box-none" className="absolute inset-0 gap-1 p-1.5">
        {top}
        <MapControls map={map} choice={choice} onFree={onFree}>
          {controls}
        </MapControls>
        {bottom}
        {!provider && view && showsOutlines(view) && (
          <View
            testID="map-credit"
            pointerEvents="none"
            className="-mb-1.5 -mr-1.5 self-end bg-white px-1"
          >
            <Text size="tiny" tone="slate" maxFontSizeMultiplier={1.2}>
              Natural Earth · GeoNames (CC BY 4.0)
            </Text>
          </View>
        )}
      </View>
    </View>
  );
}
