// Restores that lose nothing, between phones that each have their own files and clock.
import { existsSync, readFileSync, rmSync, writeFileSync } from 'node:fs';
import * as fc from 'fast-check';
import { readBackup } from '@/services/backup/readBackup';
import { createCoreServices } from '@/services/core';
import { openVault } from '@/services/storage/vault';
import { damageText, outcomeText, previewText } from '@/utils/backup/words';
import { errorText } from '@/utils/errors';
import { ALL_KINDS, KINDS } from '@/utils/records/kinds';
import { DAY, MINUTE } from '@/utils/time';
import { databasePath, rawSql } from '../device/sqlite';
import { device, newDevice, onDevice } from '../device/state';
import { openBackupFile, resealed } from '../support/backupFile';
import { asFile, filesSavedBy, photosIn } from '../support/backups';
import { aCatch, aRecord, aSpot, aTrip, valuesFor } from '../support/records';
import { contents } from '../support/vault';

const YEAR = 365 * DAY;

let time, phones;

/** A phone. Each use of it is a launch, a minute after the last. */
function newPhone(clockError = 0) {
  const folder = device.folder;
  newDevice();
  const phone = { folder: device.folder, clockError };
  device.folder = folder;
  phones.push(phone);

  phone.use = async (work) => {
    const before = device.folder;
    device.folder = phone.folder;
    jest.spyOn(Date, 'now').mockReturnValue((time += MINUTE) + phone.clockError);
    const core = createCoreServices();
    await core.startup.open();
    try {
      const { services } = core.startup.get();
      // Asked for, so that hundreds of launches do not each wait for a lull.
      if (services)
        await Promise.all([...ALL_KINDS.map((kind) => services[kind].load()), services.preload()]);
      return await work(services, core);
    } finally {
      await core.startup.close();
      device.folder = before;
    }
  };
  phone.backUp = () =>
    phone.use(async ({ backups }) => {
      let saved;
      const [file] = await filesSavedBy(async () => (saved = await backups.save()));
      return { ...saved, file, code: await backups.recoveryCode() };
    });
  phone.restore = (backup) =>
    phone.use(async (_, { startup }) => startup.restore(await read(backup), {}));
  phone.inVault = (work) =>
    phone.use(async () => {
      const vault = await openVault();
      return work(vault).finally(vault.close);
    });
  phone.all = () =>
    phone.inVault(async (vault) => ({ ...(await contents(vault)), photos: await photosIn(vault) }));
  return phone;
}

const read = ({ file, code }) => readBackup(asFile(file), code);
const addPhoto = async (services, id, photoUri) => {
  await services.photos.putMany([[photoUri, async () => Buffer.from(`pixels ${photoUri}`)]]);
  await services.catches.update(id, { photoUri });
};

async function twoPhones(...errors) {
  const [a, b] = [newPhone(errors[0]), newPhone(errors[1])];
  await a.inVault(async (vault) => {
    await vault.spots.save(aSpot());
    await vault.catches.save(aCatch({ notes: 'By teh reeds', spotId: 'spot' }));
  });
  await b.restore(await a.backUp());
  return [a, b];
}

beforeEach(() => {
  device.location.granted = false;
  [time, phones] = [Date.UTC(2027, 0, 6), []];
});
afterEach(() => {
  jest.restoreAllMocks();
  phones.forEach(({ folder }) => rmSync(folder, { recursive: true }));
});

test('a photo and a weight from one phone, and a later correction from the other, end up on both', async () => {
  const [a, b] = await twoPhones();
  await a.use(async (services) => {
    await addPhoto(services, 'catch', 'photo');
    await services.catches.update('catch', { weightKg: 2 });
  });
  await b.use(({ spots }) => spots.remove(['spot']));
  await b.use(({ catches }) => catches.update('catch', { notes: 'By the reeds' }));
  const [fromA, fromB] = [await a.backUp(), await b.backUp()];
  expect(
    await a.use(async ({ backups }) => previewText(await backups.preview(await read(fromB)))),
  ).toBe('Nothing here is deleted. 1 record here would be replaced by a later edit.');
  await a.restore(fromB);
  await b.restore(fromA);
  expect(await a.all()).toEqual(await b.all());
  expect(await a.all()).toMatchObject({
    catches: [{ notes: 'By the reeds', weightKg: 2, photoUri: 'photo', spotId: 'spot' }],
    photos: { photo: Buffer.from('pixels photo') },
  });
});

test('two phones with clocks that disagree come to be equal, and lose only what the other had its own of', async () => {
  const fields = ALL_KINDS.flatMap((kind) =>
    Object.entries(KINDS[kind].schema.entries)
      .filter(
        ([name]) => !/^id$|Id$|^updatedAt$|^supersedes$/.test(name) && name !== KINDS[kind].photo,
      )
      .flatMap(([name, schema]) => valuesFor(schema).map((value) => ({ kind, name, value }))),
  );
  const action = fc.record({
    on: fc.nat(1),
    does: fc.constantFrom('edit', 'edit', 'edit', 'edit', 'photo', 'restore', 'set the clock'),
    field: fc.constantFrom(...fields),
  });
  const error = fc.constantFrom(0, 0, -2 * MINUTE, 90 * MINUTE, YEAR, -YEAR);
  await fc.assert(
    fc.asyncProperty(
      error,
      error,
      fc.array(action, { minLength: 6, maxLength: 12 }),
      async (first, second, actions) => {
        const pair = [newPhone(first), newPhone(second)];
        await pair[0].inVault((vault) =>
          Promise.all(ALL_KINDS.map((kind) => vault[kind].save(aRecord(kind, { id: 'one' })))),
        );
        await pair[1].restore(await pair[0].backUp());
        for (const [i, { on, does, field }] of actions.entries()) {
          const value = field.value === 'text' ? `text${i}` : field.value;
          if (does === 'edit')
            await pair[on].use((all) => all[field.kind].update('one', { [field.name]: value }));
          else if (does === 'photo')
            await pair[on].use((services) => addPhoto(services, 'one', `photo${i}`));
          else if (does === 'restore') await pair[on].restore(await pair[1 - on].backUp());
          else pair[on].clockError = 0;
        }

        const before = [await pair[0].all(), await pair[1].all()];
        for (const on of [0, 1, 0, 1]) await pair[on].restore(await pair[1 - on].backUp());
        const after = [await pair[0].all(), await pair[1].all()];
        for (const kind of ALL_KINDS)
          for (const name of Object.keys(before[0][kind][0]).filter(
            (name) => !/^updatedAt$|^supersedes$/.test(name),
          )) {
            const had = before.map((all) => all[kind][0][name]);
            const given = had.filter((value) => value !== null && value !== 'unknown');
            expect(after[0][kind][0][name]).toEqual(after[1][kind][0][name]);
            expect(given.length > 0 ? given : had).toContainEqual(after[0][kind][0][name]);
          }
        const { photoUri } = after[0].catches[0];
        for (const { photos } of after)
          expect(Object.keys(photos)).toEqual(photoUri ? [photoUri] : []);
      },
    ),
    { numRuns: 25, endOnFailure: true },
  );
});

describe('an edit and a backup with the clock a year ahead', () => {
  const notesOn = async (phone) => (await phone.all()).catches[0].notes;
  const write = (phone, notes) => phone.use(({ catches }) => catches.update('catch', { notes }));

  test('do not outrank later edits on either phone', async () => {
    const [a, b] = await twoPhones();
    a.clockError = YEAR;
    await write(a, 'ahead');
    const ahead = await a.backUp();
    a.clockError = 0;
    await b.restore(ahead);
    await write(b, 'later on B');
    await b.restore(ahead);
    await a.restore(await b.backUp());
    expect([await notesOn(a), await notesOn(b)]).toEqual(['later on B', 'later on B']);
    await write(a, 'last on A');
    await a.restore(ahead);
    await b.restore(await a.backUp());
    expect([await notesOn(a), await notesOn(b)]).toEqual(['last on A', 'last on A']);
  });

  test('do not silence the reminder', async () => {
    const a = newPhone(YEAR);
    await a.backUp();
    a.clockError = 0;
    const isDue = async ({ catches, backups }) => {
      for (let i = 0; i < 10; i++) await catches.add(aCatch());
      return backups.isReminderDue();
    };
    expect(await a.use(isDue)).toBe(true);
  });
});

test('a record whose time is at its limit is edited, backed up and restored', async () => {
  const [a, b] = await twoPhones();
  const { file, code } = await a.backUp();
  await b.restore({
    file: resealed(file, code, '"updatedAt":1', '"updatedAt":8640000000000000'),
    code,
  });
  await b.use(({ spots }) => spots.update('spot', { name: 'Edited' }));
  await a.restore(await b.backUp());
  expect((await a.all()).spots).toMatchObject([{ name: 'Edited' }]);
});

test('a species, a setting and a field from another version restore, and the field outlasts an edit', async () => {
  const [a] = await twoPhones();
  let { file, code } = await a.backUp();
  for (const [from, to] of [
    ['"pike"', '"arapaima"'],
    ['"mapStyle":"standard"', '"mapStyle":"nautical","theme":"dark"'],
    ['"name":"Reed bay"', '"name":"Reed bay","permit":{"until":2030}'],
  ])
    file = resealed(file, code, from, to);
  const c = newPhone();
  await c.restore({ file, code });
  await c.use(({ spots }) => spots.update('spot', { name: 'Edited' }));
  expect(openBackupFile((await c.backUp()).file, code)).toMatchObject({
    settings: { mapStyle: 'standard' },
    records: {
      spots: [{ name: 'Edited', permit: { until: 2030 } }],
      catches: [{ species: 'arapaima' }],
    },
  });
});

test('a frame of ten million objects is refused without being parsed', async () => {
  const [a] = await twoPhones();
  const { file, code } = await a.backUp();
  const huge = resealed(file, code, '[{"id":"spot"', `[${'{},'.repeat(10_000_000)}{"id":"spot"`);
  const parse = jest.spyOn(JSON, 'parse');
  expect(await read({ file: huge, code }).catch(errorText)).toMatch(/not valid/);
  expect(parse.mock.calls.filter(([text]) => text.length > 1e6)).toEqual([]);
});

describe('the recovery code', () => {
  test('is taken over by a phone that has only looked at its own, which is said', async () => {
    const [old, fresh] = [await newPhone().backUp(), newPhone()];
    await fresh.use(({ backups }) => backups.recoveryCode());
    expect(outcomeText(await fresh.restore(old))).toMatch(/recovery code has changed/);
    expect(await fresh.use(async ({ backups }) => backups.codeChange())).toBe('changed');
    expect((await fresh.backUp()).code).toBe(old.code);
  });

  test('stays on a phone that has saved a backup, which is said', async () => {
    const used = newPhone();
    const [old, own] = [await newPhone().backUp(), await used.backUp()];
    expect(outcomeText(await used.restore(old))).toMatch(/Keep both codes/);
    expect((await used.backUp()).code).toBe(own.code);
  });

  test('is said to have changed when damage has taken it', async () => {
    const phone = newPhone();
    await phone.backUp();
    await phone.inVault((vault) => vault.privateValues.rows.remove('recoveryCode'));
    expect(await phone.use(({ backups }) => backups.recoveryCode().then(backups.codeChange))).toBe(
      'changed',
    );
  });
});

describe('data that did not open', () => {
  let phone, backup;
  const spotIds = async () => (await phone.all()).spots.map(({ id }) => id);

  beforeEach(async () => {
    backup = await (await twoPhones())[0].backUp();
    phone = newPhone();
    await phone.inVault(async (vault) => {
      await vault.spots.save(aSpot({ id: 'own' }));
      await vault.catches.save(aCatch({ id: 'own', photoUri: 'own' }));
      await vault.photoFiles.write('own', Buffer.from('pixels'));
    });
  });

  test('is tried again, and merged if the keystore failed only once', async () => {
    device.keystore.failures = 1;
    await phone.restore(backup);
    expect(await spotIds()).toEqual(['own', 'spot']);
  });

  test('is merged once at a later launch if it opens then, and deleted at the next', async () => {
    device.keystore.failures = 2;
    await phone.restore(backup);
    const isKept = () => existsSync(`${phone.folder}/documents/SQLite/fishing.db`);
    await phone.use(async ({ earlierData, spots }) => {
      expect([earlierData.get(), spots.get().items.length]).toEqual([
        { kept: 0, recovered: true },
        2,
      ]);
      await spots.remove(['own']);
    });
    expect(isKept()).toBe(true);
    expect(await phone.all()).toMatchObject({
      spots: [{ id: 'spot' }],
      photos: { own: Buffer.from('pixels') },
    });
    expect(isKept()).toBe(false);
  });

  test('brings its running trip along, and says that its recovery code no longer holds', async () => {
    const trip = { ...aTrip({ start: time }), activeAt: time };
    await phone.inVault((vault) => vault.privateValues.write('runningTrip', trip));
    await phone.inVault((vault) => vault.privateValues.write('manualPoint', { lat: 1, lon: 2 }));
    await phone.backUp();
    device.keystore.failures = 2;
    await phone.restore(backup);
    await phone.use(({ backups, places }) => {
      expect(backups.codeChange()).toBe('changed');
      expect(places.get().manualPoint).toEqual({ lat: 1, lon: 2 });
    });
    expect(
      await phone.inVault(async (vault) => vault.privateValues.read('runningTrip')),
    ).toMatchObject({ start: trip.start });
  });

  test('and the data restored beside it are told apart with no settings, and outlast a cancelled restore', async () => {
    rmSync(`${phone.folder}/vault-key`);
    await phone.restore(backup);
    rmSync(`${phone.folder}/settings.json`);
    expect(await spotIds()).toEqual(['spot']);

    const key = readFileSync(`${phone.folder}/vault-key-2`);
    rmSync(`${phone.folder}/vault-key-2`);
    await phone.use(async (_, { startup }) => {
      await expect(
        startup.restore(await read(backup), { signal: AbortSignal.abort() }),
      ).rejects.toThrow(/cancelled/);
      writeFileSync(onDevice('vault-key-2'), key);
      expect(existsSync(databasePath())).toBe(true);
    });
    expect(await spotIds()).toEqual(['spot']);
  });
});

test('a backup of damaged records warns there and at its restore, until they are repaired', async () => {
  const [a] = await twoPhones();
  const sound = await a.backUp();
  await a.use(async () => rawSql("UPDATE catch_pages SET sealed = 'x' WHERE id = 1"));
  const lacking = await a.backUp();
  const { damaged, damagedPhotos } = await read(lacking);
  expect([lacking.damage, damageText(damaged, damagedPhotos)]).toEqual([
    'some catches',
    'some catches',
  ]);
  await a.restore(lacking);
  expect((await a.backUp()).damage).toBe('some catches');
  await a.restore(sound);
  expect((await a.backUp()).damage).toBeNull();
  expect(await a.use(async ({ catches }) => catches.get())).toMatchObject({
    damaged: false,
    items: [{ id: 'catch' }],
  });
});

test('a cipher call that fails in passing is not taken for damage', async () => {
  const [a] = await twoPhones();
  await a.inVault(async (vault) => {
    device.cipherFailures = 1;
    await vault.catches.load();
    expect(vault.catches.isWhole).toBe(true);
  });
});

test('a full disk that shows only as an I/O error is named', async () => {
  const [a, b] = await twoPhones();
  const backup = await read(await a.backUp());
  await b.use(async (_, { startup }) => {
    device.diskFull = true;
    device.beforeSql = () => Promise.reject(new Error('disk I/O error'));
    expect(await startup.restore(backup, {}).catch(errorText)).toMatch(/storage is full/);
  });
});

test('a time of day that only one phone has outlasts a later edit on the other, unless that changed the day', async () => {
  const noon = Date.UTC(2024, 5, 14, 12);
  const [a, b] = [newPhone(), newPhone()];
  const untimed = (id) => aCatch({ id, caughtAt: noon, utcOffsetMin: 0, timeKnown: false });
  await a.inVault((vault) => vault.catches.save(untimed('noted'), untimed('redated')));
  await b.restore(await a.backUp());
  const dawn = { caughtAt: Date.UTC(2024, 5, 14, 3), utcOffsetMin: 180, timeKnown: true };
  await a.use(({ catches }) => catches.update(['noted', 'redated'], dawn));
  await b.use(async ({ catches }) => {
    await catches.update('noted', { notes: 'Released' });
    await catches.update('redated', { caughtAt: noon + DAY });
  });
  const [fromA, fromB] = [await a.backUp(), await b.backUp()];
  await a.restore(fromB);
  await b.restore(fromA);
  expect(await a.all()).toEqual(await b.all());
  expect((await a.all()).catches).toMatchObject([
    { ...dawn, notes: 'Released' },
    { caughtAt: noon + DAY, timeKnown: false },
  ]);
});
