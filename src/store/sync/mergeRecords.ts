import keyBy from 'lodash/keyBy';
import { compareVersions } from '@/utils/domain/sync/merge';
import type { ProductRecord } from '@/utils/domain/sync/record';
import type { CollectionWriter } from '../products/changeCollection';
import { noteAlsoHeld, noteHeld } from './cloudFilesSql';
import { queuePhotoDownloads } from './cloudPhotosSql';
import { keepPreviousPhotos } from './previousPhotosSql';

/** Merges records of one change file, and notes what that means for the cloud's files and photos. */
export async function mergeRecords(
  { sql, accept }: CollectionWriter,
  fileName: string,
  records: readonly ProductRecord[],
): Promise<void> {
  const latest = keyBy([...records].sort(compareVersions), record => record.id);
  const merges = await accept(Object.values(latest));
  const won = merges.filter(each => each.winner === 'incoming');
  const winners = won.map(each => each.incoming);
  const repeatedIds = merges.flatMap(each => (each.winner === 'same' ? each.incoming.id : []));

  await noteHeld(sql, fileName, winners);
  await noteAlsoHeld(sql, fileName, repeatedIds);
  await queuePhotoDownloads(sql, [...winners, ...merges.flatMap(each => each.replaced)]);
  await keepPreviousPhotos(
    sql,
    won.flatMap(({ incoming, current }) => {
      const [name, replaced] = [incoming.content?.photo?.cropped, current?.content?.photo?.cropped];
      return name && replaced && name !== replaced ? { name, replaced } : [];
    }),
  );
}
