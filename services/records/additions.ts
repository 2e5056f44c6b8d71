import { byId } from '@/utils/record/byId';
import { byKind, countsText, type Counts, type Kind } from '@/utils/records/kinds';
import type { Photos } from '../photos/photos';
import type { Vault } from '../storage/vault';
import type { UndoOffer } from '../undo';
import { countLinks, removeAll, type Batch } from './changes';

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
  const countEdited = (kind: Kind): number =>
    batch[kind]?.filter(
      ({ id, updatedAt }) =>
        (byId(vault.all[kind].get().items).get(id)?.updatedAt ?? updatedAt) !== updatedAt,
    ).length ?? 0;

  async function loss(): Promise<string | null> {
    const linked = countsText(await countLinks(vault, ids));
    const sentences = [
      lostEditsText(byKind(countEdited)),
      linked && `${linked} will stay, but lose a spot or water.`,
    ];
    return sentences.filter(Boolean).join(' ') || null;
  }
  return { takeBack: () => removeAll(vault, photos, ids), loss };
}
