import isEqual from 'lodash/isEqual';
import remove from 'lodash/remove';

// The fake clock moves a millisecond each time that it is read.
const CLOCK_READS = 1000;

/**
 * What should come of a run, from a log of every committed write and the versions that its author
 * was looking at. It knows nothing of files, queues or version vectors. Every edit has its own note.
 */
export function createModel(fault) {
  const writes = [];
  /** The phones that were replaced, and the versions that each was offering at the time. */
  const replacedPhones = new Map();
  const noteDates = new Map();

  // Two devices can write the same content with the same stamp, so the ancestry serves as a name.
  const isSame = (a, b) =>
    a.id === b.id && a.updatedAt === b.updatedAt && isEqual(a.ancestry, b.ancestry);
  const find = version => writes.find(each => isSame(each, version));
  const saysTheSame = (a, b) => a.id === b.id && isEqual(a.content, b.content);
  /** A restore that changed nothing asks no question of one who had seen what it repeats. */
  const follows = (later, earlier) =>
    later.id === earlier.id &&
    later.updatedAt > earlier.updatedAt &&
    earlier.says.every(each => later.ancestors.has(each));

  function checkDate({ content, editedAt, updatedAt }) {
    if (!content) return;
    if (!noteDates.has(content.note)) noteDates.set(content.note, updatedAt);
    if (noteDates.get(content.note) !== (editedAt ?? updatedAt)) fault(`Misdated: ${content.note}`);
  }

  function checkReplaced(replaced, winner) {
    const { note } = replaced.content;
    checkDate(replaced);
    if (saysTheSame(replaced, winner)) fault(`Kept, but no different: ${note}`);
    const write = find(replaced);
    if (write && follows(winner, write)) fault(`Asked needlessly: ${note}`);
    // A copy is kept of what arrived after a restore's safety backup, and by the Undo of a choice.
    const overwritesCopy = ({ origin, isUndo, ancestors }) =>
      (origin === 'restore' || isUndo) && [...ancestors].some(each => saysTheSame(each, replaced));
    if (!write && !writes.some(overwritesCopy)) fault(`Kept for no reason: ${note}`);
  }

  return {
    /**
     * `replaced` is the version that the author had, `chosenFrom` those that she chose between, and
     * `copied` the one that a restore's backup was made of.
     */
    record(author, version, { replaced, chosenFrom, copied, hasAncestry, isUndo, now }) {
      // A backup holds nothing of a deleted product.
      const isCopy = hasAncestry && copied?.content && saysTheSame(copied, version);
      const seen = [...(chosenFrom ?? [replaced]), isCopy && copied];
      const parents = seen.flatMap(each => (each && find(each)) || []);
      const ancestors = new Set(parents.flatMap(parent => [parent, ...parent.ancestors]));
      const write = { ...version, author, ancestors, chosenFrom, isUndo };
      // With no parent it is known by its date alone, and whatever is later may replace it unasked.
      const isRepeat =
        version.origin === 'restore' && parents.every(each => saysTheSame(each, version));
      write.says = isRepeat ? parents.flatMap(parent => parent.says) : [write];
      writes.push(write);
      if (version.origin === 'restore' && !replaced) {
        if (version.updatedAt > copied.updatedAt) fault(`Newer than its backup: ${version.id}`);
      } else if (version.updatedAt <= Math.max(replaced?.updatedAt ?? 0, now - CLOCK_READS)) {
        fault(`Stamped too early: ${version.id}`);
      }
      checkDate(version);
    },

    moment: () => writes.length,

    /** An edit that she saved after the moment when she agreed to a restore must still be on offer. */
    checkOffered(author, agreedAt, overwritten, offered) {
      const isHers = write =>
        write.author === author && write.origin === 'edit' && isSame(write, overwritten);
      if (!overwritten.content || !writes.slice(agreedAt).some(isHers)) return;
      if (!offered.some(each => saysTheSame(each, overwritten))) {
        fault(`Restored over unasked: ${overwritten.content.note}`);
      }
    },

    noteReplaced: (author, replaced) => void replacedPhones.set(author, replaced),

    /** Judges the end of a run: each device's versions, and all that the cloud ever held. */
    checkEnd(devices, everInCloud) {
      // What a replaced phone never sent went with it.
      const sent = writes.filter(write => everInCloud.some(record => isSame(record, write)));
      const wasSent = write => sent.some(each => each === write || follows(each, write));
      const lost = remove(writes, write => replacedPhones.has(write.author) && !wasSent(write));

      for (const { records, replaced } of devices) {
        const winners = new Map(records.map(record => [record.id, find(record)]));
        for (const { id, updatedAt } of writes) {
          if (!(winners.get(id)?.updatedAt >= updatedAt)) fault(`The latest did not win: ${id}`);
        }
        records.forEach(checkDate);
        replaced.forEach(each => checkReplaced(each, winners.get(each.id)));
      }

      const offered = [...replacedPhones.values(), ...devices.map(each => each.replaced)].flat();
      const seenInLostChoices = lost.flatMap(write => write.chosenFrom ?? []);
      const shown = [...devices[0].records, ...offered, ...seenInLostChoices];
      for (const write of writes.filter(each => each.content)) {
        // A later copy answers for it, and so does a write that builds on it or on its twin.
        const copies = writes.filter(each => saysTheSame(each, write));
        const isSpokenFor = copies.some(
          copy =>
            copy.updatedAt > write.updatedAt ||
            (copy.updatedAt === write.updatedAt && writes.some(other => follows(other, copy))),
        );
        if (!isSpokenFor && !shown.some(each => saysTheSame(each, write))) {
          fault(`Lost unseen: ${write.content.note}`);
        }
      }
    },
  };
}
