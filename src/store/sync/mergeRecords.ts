import keyBy from 'lodash/keyBy';
import { compareVersions, merge } from '@/utils/domain/sync/merge';
import type { ProductRecord } from '@/utils/domain/sync/record';
import { productOf } from '@/utils/domain/sync/record';
import type { CollectionWriter } from '../products/changeCollection';
import { readRecords } from '../products/recordsSql';
import { noteAlsoHeld, noteHeld } from './cloudFilesSql';
import { queuePhotoDownloads } from './cloudPhotosSql';
import { keepEdits, readSetAside, writeSetAside } from './keptEditsSql';
import { keepPreviousPhotos } from './previousPhotos';

/** Merges records of one change file. Resolves with whether any losing version was kept. */
export async function mergeRecords(
  { sql, accept }: CollectionWriter,
  fileName: string,
  records: readonly ProductRecord[],
): Promise<boolean> {
  const latest = keyBy([...records].sort(compareVersions), record => record.id);
  const ids = Object.keys(latest);
  const [stored, setAside] = [await readRecords(sql, ids), await readSetAside(sql, ids)];

  const merges = Object.values(latest).map(incoming => {
    const here = stored.get(incoming.id);
    const current = here && { ...here, isMadeHere: here.origin !== 'cloud' };
    return { incoming, ...merge(current, incoming, setAside.get(incoming.id)) };
  });
  const winners = merges.flatMap(each => (each.winner === 'incoming' ? each.incoming : []));
  const repeatedIds = merges.flatMap(each => (each.winner === 'same' ? each.incoming.id : []));
  const kept = merges.flatMap(each => each.keep ?? []);

  await accept(winners);
  await noteHeld(sql, fileName, winners);
  await noteAlsoHeld(sql, fileName, repeatedIds);
  await keepEdits(
    sql,
    kept.flatMap(record => productOf(record) ?? []),
  );
  await writeSetAside(
    sql,
    merges.flatMap(each => (each.setAside ? [[each.incoming.id, each.setAside]] : [])),
  );
  await queuePhotoDownloads(sql, [...winners, ...kept]);
  await keepPreviousPhotos(
    sql,
    winners.flatMap(({ id, content }) => {
      const [name, replaced] = [content?.photo?.cropped, stored.get(id)?.content?.photo?.cropped];
      return name && replaced && name !== replaced ? { name, replaced } : [];
    }),
  );
  return kept.length > 0;
}
