// Every later version must keep these passing, with the fixtures untouched. Format 1 is in upgrade.test.ts.
import { readFileSync } from 'node:fs';
import { readBackup } from '@/services/backup/readBackup';
import { Preferences } from '@/services/preferences';
import { servicesOf } from '@/services/services';
import { openVault } from '@/services/storage/vault';
import { SealedCache } from '@/services/weather/cache';
import { hoursOfRows } from '@/utils/weather/snapshot';
import formatTwo from '../fixtures/format-2.json';
import formatFour from '../fixtures/format-4.json';
import { asFile, photosIn } from '../support/backups';
import { contents, installFormat, withDefaults } from '../support/vault';

describe.each([
  { format: 2, backup: 1, held: formatTwo, weather: hoursOfRows(formatTwo.snapshot.hours) },
  { format: 4, backup: 2, held: formatFour, weather: {} },
])('storage format $format and backup version $backup', ({ format, backup, held, weather }) => {
  const { records, privateValues, settings, snapshot } = held;
  const photos = { 'photo-1': Buffer.from(held.photos['photo-1']) };

  test('the stored data opens whole', async () => {
    installFormat(format, held);
    const vault = await openVault({ expectData: true });
    expect([await contents(vault), await photosIn(vault)]).toEqual([withDefaults(records), photos]);
    for (const [name, value] of Object.entries(privateValues))
      expect(vault.privateValues.read(name)).toEqual(value);
    expect(await new SealedCache(vault.cacheFile).find(snapshot, snapshot.fetchedAt)).toEqual({
      ...snapshot,
      ...weather,
    });
  });

  test('the backup file restores whole', async () => {
    const [vault, preferences] = [await openVault(), new Preferences(null)];
    const { backups } = await servicesOf(vault, preferences);
    const file = asFile(readFileSync(`tests/fixtures/backup-${backup}.fishbackup`));
    await backups.restore(await readBackup(file, privateValues.recoveryCode));
    await backups.applyRestoredSettings();
    expect([await contents(vault), await photosIn(vault)]).toEqual([withDefaults(records), photos]);
    expect(vault.privateValues.read('manualPoint')).toEqual(privateValues.manualPoint);
    expect(preferences.get()).toMatchObject(settings);
  });
});
