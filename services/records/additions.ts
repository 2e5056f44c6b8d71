import { byId } from '@/utils/record/byId';
import { byKind, countsText, type AnyRecord, type Counts } from '@/utils/records/kinds';
import type { Photos } from '../photos/photos';
import type { Vault } from '../storage/vault';
import type { UndoOffer } from '../undo';
import { countLinks, removeAll, type Batch } from './changes';

/** How many of some records have another version among `current`. */
export const countEdited = (saved: AnyRecord[], current: AnyRecord[]): number =>
  saved.filter(({ id, updatedAt }) => (byId(current).get(id)?.updatedAt ?? updatedAt) !== updatedAt)
    .length;

/** Empty if none was edited. */
export const lostEditsText = (edited: Counts): string =>
  countsText(edited) && `Your changes to ${countsText(edited)} will be lost.`;

/** How to take back records that were just added, and what would go with them by then. */
export function undoOfAdding(
  vault: Vault,
  photos: Photos,
  batch: Batch,
): Pick<UndoOffer, 'takeBack' | 'loss'> {
  const ids = byKind((kind) => batch[kind]?.map(({ id }) => id) ?? []);

  async function loss(): Promise<string | null> {
    const linked = countsText(await countLinks(vault, ids));
    const sentences = [
      lostEditsText(byKind((kind) => countEdited(batch[kind] ?? [], vault.all[kind].get().items))),
      linked && `${linked} will stay, but lose a spot or water.`,
    ];
    return sentences.filter(Boolean).join(' ') || null;
  }
  return { takeBack: () => removeAll(vault, photos, ids), loss };
}
