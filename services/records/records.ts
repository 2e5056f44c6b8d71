import * as v from 'valibot';
import { UserError } from '@/utils/errors';
import {
  KINDS,
  photoOf,
  type AnyRecord,
  type Counts,
  type Kind,
  type NewRecord,
  type RecordOf,
} from '@/utils/records/kinds';
import { edited } from '@/utils/records/versions';
import type { Photos } from '../photos/photos';
import type { Collection } from '../storage/collection';
import type { Vault } from '../storage/vault';
import {
  countLinks,
  needsOf,
  newRecord,
  putAll,
  putBack,
  removeAll,
  withLiveLinks,
  type Removed,
} from './changes';
import { Listed } from './listed';

/** The records of one kind. One is written before its old photo goes, so a failure loses neither. */
export class Records<K extends Kind> extends Listed<RecordOf<K>> {
  constructor(
    private readonly vault: Vault,
    private readonly photos: Photos,
    readonly kind: K,
  ) {
    super(vault.all[kind] as unknown as Collection<RecordOf<K>>);
  }

  /** `id` is for a kind whose records are named after something else. */
  async add(fields: NewRecord<K>, id?: string): Promise<RecordOf<K>> {
    const record = { ...newRecord(this.kind, fields), ...(id && { id }) };
    await putAll(this.vault, { [this.kind]: [record] });
    return this.find(record.id) ?? record;
  }

  /** Changes the named fields of one record or several. Where none differs, nothing is written. */
  async update(ids: string | string[], changes: Partial<RecordOf<K>>): Promise<void> {
    const { vault, kind } = this;
    const collection = vault.all[kind];
    const replaced: (string | null)[] = [];
    const unread = [ids].flat().every((id) => collection.find(id)) ? [] : [collection];
    await vault.commit([...unread, ...needsOf(vault, kind, [changes])], () => {
      const linked = withLiveLinks(vault)(kind, changes);
      const put = [ids].flat().flatMap((id) => {
        const old = collection.find(id);
        if (!old) throw new UserError('It has been deleted in the meantime.');
        const record: AnyRecord = { ...old, ...linked };
        if (JSON.stringify(record) === JSON.stringify(old)) return [];
        // Only checked, since the schema's output would drop any field that it does not know.
        v.assert(KINDS[kind].schema, record);
        if (photoOf(kind, old) !== photoOf(kind, record)) replaced.push(photoOf(kind, old));
        return edited<AnyRecord>(record, Date.now());
      });
      return [collection.edit({ put })];
    });
    await this.photos.release(...replaced.filter((photo) => photo !== null));
  }

  /**
   * Adds what the app has worked out for some records, unless they have changed since. That is no edit
   * of the user's, so it leaves `updatedAt` alone and cannot outdo one in a merge.
   */
  fillIn(found: Map<RecordOf<K>, Partial<RecordOf<K>>>): Promise<void> {
    const collection = this.vault.all[this.kind];
    return this.vault.commit([collection.recent], () => {
      const put = [...found].flatMap(([old, fields]): AnyRecord[] => {
        const record = { ...old, ...fields };
        const stands = collection.find(old.id) === old;
        return stands && JSON.stringify(record) !== JSON.stringify(old) ? [record] : [];
      });
      return put.length > 0 ? [collection.edit({ put })] : [];
    });
  }

  countLinks(ids: string[]): Promise<Counts> {
    return countLinks(this.vault, { [this.kind]: ids });
  }

  remove(ids: string[]): Promise<Removed> {
    return removeAll(this.vault, this.photos, { [this.kind]: ids });
  }

  restore(removed: Removed): Promise<void> {
    return putBack(this.vault, removed);
  }
}

export type AllRecords = { [K in Kind]: Records<K> };
