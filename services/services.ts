import { ALL_KINDS, byKind } from '@/utils/records/kinds';
import { Backups } from './backup/backups';
import { EarlierData } from './backup/earlierData';
import type { Control } from './control';
import { sweepTemporary } from './files/temporary';
import { Learning } from './learning';
import { Destination } from './location/destination';
import { CatchDrafts } from './photos/drafts';
import { Photos } from './photos/photos';
import { PlaceTallies } from './placeTallies';
import { Preferences } from './preferences';
import { undoOfAdding } from './records/additions';
import { putAll, type Batch } from './records/changes';
import { Listed } from './records/listed';
import { Records, type AllRecords } from './records/records';
import type { Kept, ValueRow } from './storage/privateValues';
import type { OpenOptions } from './storage/unlock';
import { openVault, type Vault } from './storage/vault';
import { openLog, type LogServices } from './trips/services';
import { Undo, type UndoOffer } from './undo';
import { WaterTemp } from './waterTemp';
import { openForecast, type ForecastServices } from './weather/services';

/** The services that work on the angler's data, once it is unlocked. */
export type Services = ForecastServices &
  LogServices &
  AllRecords & {
    /** Stores records of several kinds, all or none. */
    putAll: (batch: Batch, control?: Control) => Promise<void>;
    /** Offers to take back records that were just added. */
    offerUndo: (batch: Batch, offer: Omit<UndoOffer, 'takeBack'>) => void;
    /** The imports whose lines are not shown. */
    hiddenLines: Kept<'hiddenLines'>;
    photos: Photos;
    catchDrafts: CatchDrafts;
    undo: Undo;
    waterTemp: WaterTemp;
    backups: Backups;
    earlierData: EarlierData;
    /** How many photos an upgrade could not read, until the user has been told. */
    unreadPhotos: Kept<'unreadPhotos'>;
    /** Where the spot map was left. */
    lastMapView: Kept<'mapView'>;
    destination: Destination;
    learning: Learning;
    placeTallies: PlaceTallies;
    /** The picked point and the like, for the notice that one was damaged. */
    privateValues: Listed<ValueRow>;
    /** Decrypts the rest in the background. The dashboard calls it once it is on screen. */
    preload: () => Promise<void>;
  };

/** Resolves with the waters, the place and its cached weather ready, having read nothing else. */
export async function servicesOf(
  vault: Vault,
  preferences = new Preferences(null),
): Promise<Services> {
  const { privateValues } = vault;
  const photos = new Photos(vault);
  const catchDrafts = new CatchDrafts(privateValues, photos);
  const records = byKind((kind) => new Records(vault, photos, kind)) as unknown as AllRecords;
  const earlierData = new EarlierData(vault, photos);
  const undo = new Undo();
  const placeTallies = new PlaceTallies(vault);
  const learning = new Learning(vault, records, placeTallies);
  const backups = new Backups(vault, photos, preferences);

  await backups.applyRestoredSettings().catch(() => undefined);
  await catchDrafts.recover();
  try {
    sweepTemporary();
  } catch {
    // What cannot be deleted now must not keep the app shut.
  }
  // They are few, and a view that had the spots without them would be worked out twice.
  const [forecast] = await Promise.all([openForecast(vault), records.waters.load()]);
  const waterTemp = new WaterTemp(preferences, privateValues);

  const log = openLog(vault, records, forecast, waterTemp);

  async function loadAll(): Promise<void> {
    // Nearly every tap needs these, so they do not wait for a lull.
    const { spots, catches, trips } = records;
    await Promise.all([spots.load(), catches.loadRecent(), trips.loadRecent()]);
    for (const kind of ALL_KINDS) await vault[kind].preload().catch(() => undefined);
    await earlierData.tryAgain().catch(() => undefined);
    await log.fillIn();
    await photos.sweep();
  }
  let preloading: Promise<void> | undefined;
  return {
    ...forecast,
    ...records,
    ...log.services,
    putAll: (batch, control) => putAll(vault, batch, control),
    offerUndo: (batch, offer) => undo.offer({ ...undoOfAdding(vault, photos, batch), ...offer }),
    hiddenLines: privateValues.kept('hiddenLines'),
    earlierData,
    unreadPhotos: privateValues.kept('unreadPhotos'),
    photos,
    catchDrafts,
    undo,
    waterTemp,
    backups,
    lastMapView: privateValues.kept('mapView'),
    destination: new Destination(privateValues),
    learning,
    placeTallies,
    privateValues: new Listed(privateValues.rows),
    preload: () => (preloading ??= loadAll()),
    async close() {
      undo.clear();
      log.close();
      learning.close();
      waterTemp.close();
      await forecast.close();
      await vault.close();
    },
  };
}

export async function openServices(
  preferences?: Preferences,
  options?: Partial<OpenOptions>,
): Promise<Services> {
  const vault = await openVault(options);
  return servicesOf(vault, preferences).catch(async (error: unknown) => {
    await vault.close();
    throw error;
  });
}
