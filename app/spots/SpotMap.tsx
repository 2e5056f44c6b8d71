import { useIsFocused } from '@react-navigation/native';
import { useEffect, useState, type ReactElement } from 'react';
import { View } from 'react-native';
import { Button } from '@/components/Button';
import { LoadState } from '@/components/LoadState';
import { GoToPanel } from '@/components/map/GoToPanel';
import { MapCanvas } from '@/components/map/MapCanvas';
import { StackSheet } from '@/components/map/StackSheet';
import { useMark } from '@/components/map/useMark';
import { useSpotMap } from '@/components/map/useSpotMap';
import { Notice } from '@/components/Notice';
import { MySpots } from '@/components/spots/MySpots';
import { SpotCard } from '@/components/spots/SpotCard';
import { Text } from '@/components/Text';
import { TripBar } from '@/components/trips/TripBar';
import { UndoBar } from '@/components/UndoBar';
import { useServices, useStore } from '@/context/services';
import { buzz } from '@/services/feedback';
import type { Point } from '@/utils/geography';
import { TOWN_ZOOM, WHOLE_WORLD } from '@/utils/map/viewport';
import { roundTo } from '@/utils/numbers';
import { spotsOn } from '@/utils/waters/spotsOn';
import type { TabProps } from '../routes';

export default function SpotMap({ navigation, route }: TabProps<'Map'>): ReactElement {
  const { locator, destination } = useServices();
  const { course } = useStore(destination);
  const {
    map,
    spots,
    selected,
    target,
    revealed: shown,
    ...view
  } = useSpotMap(route.params?.show, course);
  const { cardOnTop, stack, select, tap, jumpTo, show, keepClear } = view;
  // The list stays until the next save or course, which the map then shows.
  const [list, setList] = useState<{ shown: typeof shown; course: typeof course } | null>(null);
  const listing = list !== null && list.shown === shown && (!course || list.course === course);
  const marking = useMark(({ id }) => navigation.setParams({ show: { ids: [id] } }));
  const focused = useIsFocused();
  useEffect(() => (focused ? locator.watch() : undefined), [focused, locator]);

  const addAt = ({ lat, lon }: Point): void =>
    navigation.navigate('SpotForm', { at: { lat: roundTo(lat, 6), lon: roundTo(lon, 6) } });

  function showOnMap(points: Point[], maxZoom?: number): void {
    show(points, maxZoom);
    setList(null);
  }

  const marked = marking.last?.spot === selected ? marking.last : undefined;
  const card = selected && (
    <SpotCard
      key={selected.id}
      spot={selected}
      marked={marked}
      brief={marked && target !== null && target !== selected}
      onGoTo={() => destination.goTo(selected.id)}
      onLogCatch={() => navigation.navigate('CatchForm', { spotId: selected.id })}
      onOpen={() => navigation.navigate('SpotDetail', { id: selected.id })}
      onEdit={() => navigation.navigate('SpotForm', { id: selected.id })}
      onClose={() => select(null)}
    />
  );
  const messages = (
    <>
      <Notice alarm text={marking.problem} onDismiss={marking.dismiss} />
      <UndoBar imports="spots" />
    </>
  );

  return (
    <View className="flex-1">
      <TripBar className="mx-2 mb-1.5" />
      {target && <GoToPanel spot={target} onStop={() => destination.goTo(null)} />}
      {listing ? (
        <>
          <MySpots
            onOpen={(spot) => {
              jumpTo(spot);
              setList(null);
            }}
            onShowWater={({ id }) => showOnMap(spotsOn(spots.items, id))}
            onTown={(town) => showOnMap([town], TOWN_ZOOM)}
          />
          <View className="gap-2 px-2">{messages}</View>
        </>
      ) : (
        <MapCanvas
          testID="map-surface"
          map={map}
          selected={selected ?? target}
          target={target}
          onTap={tap}
          onFree={keepClear}
          onLongPress={(point) => {
            buzz();
            addAt(point);
          }}
          controls={
            spots.items.length > 0 && (
              <Button
                iconOnly
                icon="scan"
                label="Show all spots"
                onPress={() => show(spots.items)}
              />
            )
          }
          top={cardOnTop && card}
          bottom={
            <>
              <LoadState records={spots} many="spots" />
              {spots.loaded && spots.items.length === 0 && (
                <View
                  pointerEvents="none"
                  className="mb-3 self-center rounded-xl bg-white px-3 py-2"
                >
                  <Text size="small" className="text-center">
                    Press and hold the map to save a spot, or import waypoints from the list.
                  </Text>
                </View>
              )}
              {target && !map.following && !selected && (
                <Button
                  icon="navigate"
                  label="Follow me"
                  className="self-center"
                  onPress={() => map.follow()}
                />
              )}
              {messages}
              {!cardOnTop && card}
            </>
          }
        />
      )}
      <View className="flex-row items-center gap-1.5 p-2">
        <Button
          testID="spot-list-toggle"
          iconOnly
          icon={listing ? 'map-outline' : 'list'}
          label={listing ? 'Show the map' : 'Show the list'}
          onPress={() => setList(listing ? null : { shown, course })}
        />
        <Button
          testID="spot-here"
          kind="main"
          icon="location"
          label="Save my position"
          className="flex-1"
          busy={marking.busy}
          onPress={marking.mark}
        />
        <Button
          testID="spot-add"
          label="Add"
          onPress={() =>
            map.view && map.view !== WHOLE_WORLD
              ? addAt(map.view)
              : navigation.navigate('SpotForm', {})
          }
        />
      </View>
      {stack && <StackSheet spots={stack} onChoose={select} onClose={() => select(selected)} />}
    </View>
  );
}
