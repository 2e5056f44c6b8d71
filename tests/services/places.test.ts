import { servicesOf } from '@/services/services';
import { openVault } from '@/services/storage/vault';
import { device } from '../device/state';
import { aSpot } from '../support/records';

const POINT = { lat: 40, lon: -3 };

let vault, services;
const openServices = async () => servicesOf((vault = await openVault()));
const place = () => services.places.get().place;
const locate = () => services.locator.locate({ ask: false });
async function restart() {
  await services.close();
  services = await openServices();
}

beforeEach(async () => (services = await openServices()));
afterEach(async () => {
  jest.useRealTimers();
  await services.close();
});

test('the place is the chosen spot, else the fix, else the manual point, else none', async () => {
  expect(place()).toBeNull();
  await services.places.pick(POINT);
  expect(place()).toEqual({ kind: 'point', ...POINT });
  await services.places.followPosition();
  expect(place().kind).toBe('position');

  const { id } = await services.spots.add(aSpot());
  await services.places.choose({ kind: 'spot', id });
  await restart();
  expect(services.forecaster.get().place).toMatchObject({ kind: 'spot', name: 'Reed bay' });

  await services.spots.remove([id]);
  expect(place().kind).toBe('position');
  device.location.granted = false;
  await locate();
  expect(place().kind).toBe('point');
});

test('a point picked despite a fix stays until the user goes back to their position', async () => {
  await locate();
  await services.places.pick(POINT);
  await locate();
  expect(place().kind).toBe('point');
  await services.places.choose({ kind: 'position' });
  expect(place().kind).toBe('position');
});

test('the position’s place moves with a fix in another weather cell, and not with a wobble', async () => {
  const latitudes = [];
  for (const latitude of [61.4827, 61.4829, 61.4861]) {
    device.location.at.latitude = latitude;
    await locate();
    latitudes.push(place().lat);
  }
  expect(latitudes).toEqual([61.4827, 61.4827, 61.4861]);
});

test('the last fix serves at launch, but not once permission is withdrawn', async () => {
  await locate();
  await restart();
  expect(place().kind).toBe('position');
  device.location.granted = false;
  await restart();
  expect(place()).toBeNull();
});

const FAKE_TIMERS = { doNotFake: ['nextTick', 'setImmediate', 'queueMicrotask'] };

async function waitInVain(locating) {
  jest.useFakeTimers(FAKE_TIMERS);
  device.location.silent = true;
  const result = locating();
  await jest.advanceTimersByTimeAsync(15_000);
  jest.useRealTimers();
  device.location.silent = false;
  expect((await result).error).toMatch(/No position fix/);
}

async function chooseSpot() {
  const { id } = await services.spots.add(aSpot());
  await services.places.choose({ kind: 'spot', id });
  return id;
}

test('with no fix for 15 s, or location off, the forecast stays on the last fix, not an old point', async () => {
  await services.places.pick(POINT);
  await services.places.followPosition();
  await restart();
  await waitInVain(locate);
  expect(place()).toMatchObject({ kind: 'position', lat: 61.4827 });
  device.location.enabled = false;
  await locate();
  expect(place()).toMatchObject({ kind: 'position', lat: 61.4827 });
});

test('going back to the position keeps the spot, and gives the reason, unless a fix comes', async () => {
  await locate();
  await chooseSpot();
  await waitInVain(() => services.places.followPosition());
  device.location.granted = false;
  expect((await services.places.followPosition()).error).toMatch(/not allowed/);
  await restart();
  expect(place()).toMatchObject({ kind: 'spot', name: 'Reed bay' });
});

test('a lake picked after a failed fix stays when the GPS works again', async () => {
  await waitInVain(locate);
  await services.places.pick(POINT);
  await services.refresh();
  await locate();
  expect(place()).toEqual({ kind: 'point', ...POINT });
});

test('a fix that was asked for earlier does not undo a later choice', async () => {
  const { id } = await services.spots.add(aSpot());
  await Promise.all([
    services.places.followPosition(),
    services.places.choose({ kind: 'spot', id }),
  ]);
  expect(place()).toMatchObject({ kind: 'spot', id });
});

test('a manual point that a restore writes is followed', async () => {
  await vault.privateValues.write('manualPoint', POINT);
  expect(services.places.get()).toEqual({ place: { kind: 'point', ...POINT }, manualPoint: POINT });
});

test('a chosen spot that was deleted is looked for at one launch only', async () => {
  await services.spots.remove([await chooseSpot()]);
  await restart();
  await restart();
  expect(vault.spots.get().loaded).toBe(false);
});
