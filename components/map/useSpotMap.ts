import { useEffect, useEffectEvent, useState } from 'react';
import { useSpot, useSpots, type Loaded } from '@/context/records';
import { useServices } from '@/context/services';
import type { Course } from '@/services/location/destination';
import { type Point } from '@/utils/geography';
import { viewAbove, viewClearOf, type Free } from '@/utils/map/guidance';
import { PIN_SIZE, type Pin } from '@/utils/map/pin';
import { openPin } from '@/utils/map/pins';
import { cornersOf, viewWithShore } from '@/utils/map/traces';
import {
  offsetOf,
  SPOT_ZOOM,
  viewOfAll,
  WHOLE_WORLD,
  type Size,
  type Viewport,
} from '@/utils/map/viewport';
import type { Spot } from '@/utils/spots/spot';
import { useFirstPlace } from './useFirstPlace';
import { useFollow } from './useFollow';
import { useMapView, type MapView } from './useMapView';

export type SpotMapState = {
  map: MapView;
  spots: Loaded<Spot>;
  /** What the map last went to show. */
  revealed: Shown | undefined;
  selected: Spot | null;
  /** The spot that the user is going to. */
  target: Spot | null;
  /** The card goes where it does not hide its spot. */
  cardOnTop: boolean;
  /** Spots at one point, for the user to choose from. */
  stack: Spot[] | null;
  select: (spot: Spot | null) => void;
  tap: (pin: Pin | null) => void;
  jumpTo: (spot: Spot) => void;
  /** Brings points into view, with the shore around them. */
  show: (points: Point[], maxZoom?: number) => void;
  /** Moves the map if the selected marker is outside the part that is free. */
  keepClear: (free: Free) => void;
};

type Shown = { ids: string[]; lineIds?: string[] };

const CARD_HEIGHT = 216;
const EDGE = 24;
const CONTROLS_WIDTH = 60;

/** `shown` names the spots and lines to bring into view. A spot that is alone is selected. */
export function useSpotMap(shown: Shown | undefined, course: Course | null): SpotMapState {
  const { spots: spotService, lines, lastMapView, locator, places } = useServices();
  const [revealed, setRevealed] = useState<Shown>();
  const spots = useSpots();
  const [selection, setSelection] = useState<{ id: string; cardOnTop: boolean } | null>(null);
  const [stack, setStack] = useState<Spot[] | null>(null);
  const selected = useSpot(selection?.id ?? null);
  const target = useSpot(course?.spotId ?? null);

  function opening(size: Size): Viewport | null {
    const left = lastMapView.get();
    if (left) return left;
    if (!spots.loaded && !spots.problem) return null;
    if (spots.items.length > 0) return viewOfAll(spots.items, size);
    const here = locator.get().fix ?? places.get().place;
    return here ? { lat: here.lat, lon: here.lon, zoom: SPOT_ZOOM - 1 } : WHOLE_WORLD;
  }
  // On the way to a spot the view changes every second, which is no reason to write to disk.
  const map = useMapView(opening, (view) => target ?? lastMapView.note(view));
  const { view, size } = map;
  // The first view is "where it was left" too, unless it was only for want of anything better.
  useEffect(() => {
    if (view && view !== WHOLE_WORLD && !lastMapView.get()) lastMapView.note(view);
  }, [view, lastMapView]);

  useFirstPlace(map);

  const following = target !== null && map.following;
  useFollow(map, target, selected ? Math.min(CARD_HEIGHT, (size?.height ?? 0) - 2 * EDGE) : 0);

  function select(spot: Spot | null): void {
    setStack(null);
    if (!spot || !view || !size) return setSelection(null);
    const { y } = offsetOf(spot, view);
    const free = size.height / 2 - CARD_HEIGHT - PIN_SIZE / 2;
    const fitsBelow = following || y <= free;
    const cardOnTop = !fitsBelow && -y <= free;
    if (!fitsBelow && !cardOnTop) map.moveTo(viewAbove(CARD_HEIGHT, spot, view.zoom));
    setSelection({ id: spot.id, cardOnTop });
  }
  function jumpTo(spot: Spot): void {
    map.moveTo(viewAbove(CARD_HEIGHT, spot, Math.max(view?.zoom ?? 0, SPOT_ZOOM - 1)));
    setSelection({ id: spot.id, cardOnTop: false });
  }
  function tap(pin: Pin | null): void {
    if (!pin || !view || !size) return select(null);
    const outcome = openPin(pin, spots.items, view, size);
    if (!Array.isArray(outcome)) map.moveTo(outcome);
    else if (outcome.length === 1) select(outcome[0]);
    else setStack(outcome);
  }

  function show(points: Point[], maxZoom?: number): void {
    select(null);
    if (size && points.length > 0)
      map.moveTo(viewWithShore(points, lines.get().items, size, maxZoom));
  }
  function keepClear(free: Free): void {
    const clear = selected && view && size && !following && viewClearOf(selected, free, view, size);
    if (clear) map.moveTo(clear);
  }

  const reveal = useEffectEvent((wanted: Shown) => {
    setRevealed(wanted);
    const { ids, lineIds = [] } = wanted;
    const spot = ids.length === 1 && spotService.find(ids[0]);
    if (ids.length + lineIds.length === 0 || !view || !size) return;
    if (!spot)
      return show([...spotService.findAll(ids), ...lines.findAll(lineIds).flatMap(cornersOf)]);
    const { x, y } = offsetOf(spot, view);
    const inView =
      x > EDGE - size.width / 2 &&
      x < size.width / 2 - CONTROLS_WIDTH &&
      Math.abs(y) < size.height / 2 - EDGE;
    if (inView) select(spot);
    else jumpTo(spot);
  });
  const ready = view !== null && spots.loaded;
  useEffect(() => {
    // eslint-disable-next-line react-hooks/set-state-in-effect -- the route's parameter is an event.
    if (shown && ready) reveal(shown);
  }, [shown, ready]);

  const setOut = useEffectEvent(() => {
    select(null);
    map.follow();
    void locator.presentFix();
  });
  useEffect(() => {
    // eslint-disable-next-line react-hooks/set-state-in-effect -- so is a new course.
    if (course) setOut();
  }, [course]);

  return {
    map,
    spots,
    revealed,
    selected,
    target,
    cardOnTop: !following && (selection?.cardOnTop ?? false),
    stack,
    select,
    tap,
    jumpTo,
    show,
    keepClear,
  };
}
