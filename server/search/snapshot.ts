import { SNAPSHOT_VALUE_DIGITS } from '@contract/limits';

/** The inputs of a search's order that change over time. Requests for later pages send them back as a token. */
export interface Snapshot {
  /** Pages, images or videos with higher IDs were added after the first page, and are left out. */
  maxItemId: number;
  meanLength: number;
  /** Hours since 1970. */
  hour: number;
  visitRevision: number;
  /** Identifies the clauses that `idfs` belong to, because a request may also evaluate corrections of its query. */
  clauseChecksum: number;
  idfs: number[];
}

const RADIX = 36;
const MAX_VALUE = RADIX ** SNAPSHOT_VALUE_DIGITS - 1;
const FIXED_VALUE_COUNT = 5;
const IDF_STEPS = 4096;
const CHECKSUM_MODULUS = RADIX ** 4 - 7;

export const createSnapshot = (index: Pick<Snapshot, 'maxItemId' | 'meanLength'>, visitRevision: number): Snapshot => ({
  maxItemId: index.maxItemId,
  meanLength: index.meanLength,
  hour: Math.ceil(Date.now() / 3_600_000),
  visitRevision,
  clauseChecksum: 0,
  idfs: [],
});

/** Returns `snapshot` if it holds the IDFs of `clauseTexts`, and otherwise a copy that holds `currentIdfs`. */
export function pinIdfs(snapshot: Snapshot, clauseTexts: string[], currentIdfs: number[]): Snapshot {
  let clauseChecksum = 0;
  for (const character of clauseTexts.join(' '))
    clauseChecksum = (clauseChecksum * 65_599 + character.charCodeAt(0)) % CHECKSUM_MODULUS;
  if (snapshot.clauseChecksum === clauseChecksum && snapshot.idfs.length === currentIdfs.length) return snapshot;
  // Rounded as in the token, so that the first page is ranked like the later ones.
  return { ...snapshot, clauseChecksum, idfs: currentIdfs.map((idf) => Math.ceil(idf * IDF_STEPS) / IDF_STEPS) };
}

/** Every value is clamped to the range that the request schema accepts. */
export const formatSnapshot = ({
  maxItemId,
  meanLength,
  hour,
  visitRevision,
  clauseChecksum,
  idfs,
}: Snapshot): string =>
  [maxItemId, meanLength, hour, visitRevision, clauseChecksum, ...idfs.map((idf) => idf * IDF_STEPS)]
    .map((value) => Math.min(MAX_VALUE, Math.max(0, Math.round(value) || 0)).toString(RADIX))
    .join('-');

/** Returns undefined for a token that this version cannot have written. */
export function parseSnapshot(token: string | undefined): Snapshot | undefined {
  const values = token?.split('-').map((digits) => parseInt(digits, RADIX)) ?? [];
  const [maxItemId, meanLength, hour, visitRevision, clauseChecksum, ...steps] = values;
  if (values.length < FIXED_VALUE_COUNT || meanLength < 1) return undefined;
  return { maxItemId, meanLength, hour, visitRevision, clauseChecksum, idfs: steps.map((step) => step / IDF_STEPS) };
}
