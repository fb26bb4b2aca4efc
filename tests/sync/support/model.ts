import isEqual from 'lodash/isEqual';

/**
 * What should come of a run, from a log of every committed write and the version that its author was
 * looking at. It knows nothing of files, queues or version vectors.
 */
export function createModel() {
  const writes = [];
  const find = ({ id, updatedAt, content }) =>
    writes.find(
      each => each.id === id && each.updatedAt === updatedAt && isEqual(each.content, content),
    );
  const follows = (later, earlier) =>
    !!later && (later === earlier || follows(later.parent, earlier));
  const rivals = write => writes.filter(other => other.id === write.id && other !== write);
  const isLatest = write => rivals(write).every(other => other.updatedAt <= write.updatedAt);

  return {
    /** Returns whether the write is stamped later than the version that it replaced. */
    record(author, before, { id, updatedAt, content, origin }) {
      const parent = before && find(before);
      writes.push({ author, parent, id, updatedAt, content, origin });
      return !before || parent?.updatedAt < updatedAt;
    },

    /** What is wrong with a device's final records and kept edits. */
    faultsOf(author, records, kept) {
      const faults = [];
      const winners = new Map(records.map(record => [record.id, find(record)]));
      const keptWrites = kept.map(find);

      for (const write of writes) {
        const winner = winners.get(write.id);
        if (!winner || !isLatest(winner)) faults.push(`The latest write did not win: ${write.id}`);
        const isSpokenFor = rivals(write).some(
          other => other.parent === write || isEqual(other.content, write.content),
        );
        const needsKeeping = write.author === author && write.content && write !== winner;
        if (needsKeeping && !isSpokenFor && !keptWrites.includes(write)) {
          faults.push(`Lost: ${write.content.note}`);
        }
      }
      for (const write of keptWrites) {
        // A restore has not seen what arrived after its safety backup.
        const wasOverwrittenUnseen = other =>
          other.updatedAt >= write.updatedAt &&
          (!follows(other, write) || (other.parent === write && other.origin === 'restore'));
        if (!write || !rivals(write).some(wasOverwrittenUnseen)) {
          faults.push(`Kept for no reason: ${write?.content.note}`);
        }
      }
      return faults;
    },
  };
}
