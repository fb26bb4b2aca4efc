import type { Unreadable } from '@/utils/domain/sync/cloudFormat';
import type { CloudClient } from './cloudClient';

/** What one round leaves for the next, until the app stops or the account changes. */
export interface Session {
  client: CloudClient;
  /** Another round is due, so the present one stops moving photos and makes way. */
  isRoundDue: boolean;
  /** The photos that products name are to be looked for on this device. */
  isPhotoCheckDue: boolean;
  /** The markers of the cloud that the user is being asked about, and the answer. */
  question: { markers: string[]; isAgreed: boolean } | null;
  /** Rounds that have reached the cloud. */
  rounds: number;
  /** Rounds in a row that ended short of Synced without getting any further. */
  stalls: number;
  /** Rounds in a row in which photos were said to be on their way, and none arrived. */
  roundsWithoutPhoto: number;
  /** How many times in a row the transfer of each file has failed. */
  failedTransfers: Map<string, number>;
  /** Change files and photos that arrived and could not be read. */
  unreadable: Map<string, { kind: Unreadable; sinceRound: number }>;
}

export const createSession = (client: CloudClient): Session => ({
  client,
  isRoundDue: false,
  isPhotoCheckDue: true,
  question: null,
  rounds: 0,
  stalls: 0,
  roundsWithoutPhoto: 0,
  failedTransfers: new Map(),
  unreadable: new Map(),
});

export function noteUnreadable(session: Session, name: string, kind: Unreadable): void {
  const sinceRound = session.unreadable.get(name)?.sinceRound ?? session.rounds;
  session.unreadable.set(name, { kind, sinceRound });
}

const EAGER_TRIES = 8;
const ROUNDS_BETWEEN_LATER_TRIES = 20;

/** A file that cannot be read may stay so for good, so it is fetched less often in time. */
export function isWorthFetching(session: Session, name: string): boolean {
  const age = session.rounds - (session.unreadable.get(name)?.sinceRound ?? session.rounds);
  return age < EAGER_TRIES || age % ROUNDS_BETWEEN_LATER_TRIES === 0;
}
