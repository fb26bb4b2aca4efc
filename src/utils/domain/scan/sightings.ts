/** Reads further apart than this are separate sightings of a code. */
export const SAME_SIGHTING_MS = 2000;

interface Sighting {
  barcode: string;
  lastSeenAt: number;
  /** Misreads pass the check digit, so it takes a second read to be sure of a code. */
  confirmed: boolean;
  /** The user is done with it. It stays so until it has been out of the frame for a while. */
  silenced: boolean;
}

/** The codes that the camera has been aimed at lately. */
export type Sightings = readonly Sighting[];

const find = (sightings: Sightings, barcode: string) =>
  sightings.find(sighting => sighting.barcode === barcode);

export function afterRead(before: Sightings, barcode: string, now: number): Sightings {
  const recent = before.filter(sighting => now - sighting.lastSeenAt < SAME_SIGHTING_MS);
  const earlier = find(recent, barcode);
  return [
    { barcode, lastSeenAt: now, confirmed: !!earlier, silenced: !!earlier?.silenced },
    ...recent.filter(sighting => sighting !== earlier),
  ];
}

export function certaintyOf(
  sightings: Sightings,
  barcode: string,
): 'none' | 'silenced' | 'read' | 'confirmed' {
  const sighting = find(sightings, barcode);
  if (!sighting) return 'none';
  if (sighting.silenced) return 'silenced';
  return sighting.confirmed ? 'confirmed' : 'read';
}

/** Every code that is not silenced must be read afresh. */
export const onlySilenced = (sightings: Sightings): Sightings =>
  sightings.filter(sighting => sighting.silenced);

export const withSilenced = (before: Sightings, barcode: string, now: number): Sightings => [
  { barcode, lastSeenAt: now, confirmed: true, silenced: true },
  ...onlySilenced(before),
];

/** Time with the camera off is not time out of the frame. */
export const afterRestart = (before: Sightings, now: number): Sightings =>
  onlySilenced(before).map(sighting => ({ ...sighting, lastSeenAt: now }));
