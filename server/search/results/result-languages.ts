import { decodeIsoCode } from '../../index/doc-value-codes';
import type { MatchSet } from '../scoring/find-matches';
import { GOOD_SCORE_SHARE } from '../scoring/match-collector';

/** A good result has this share of the best match's matched weight, and `GOOD_SCORE_SHARE` of its score. */
const MIN_MATCHED_WEIGHT_SHARE = 0.8;

/** Returns the languages that have good results, the one with the best result first. */
export function findResultLanguages({ matches, rankKeys }: MatchSet): string[] {
  const { scores, matchedWeights, length } = matches;
  let best = 0;
  for (let index = 1; index < length; index++) if (scores[index] > scores[best]) best = index;
  const minScore = scores[best] * GOOD_SCORE_SHARE;
  const minMatchedWeight = matchedWeights[best] * MIN_MATCHED_WEIGHT_SHARE;

  const bestByLanguage = new Map<number, number>();
  // Nearly all matches are in one language, so its leader is kept at hand.
  let previousLanguage = -1;
  let leader: number | undefined;
  for (let index = 0; index < length; index++) {
    if (scores[index] < minScore || matchedWeights[index] < minMatchedWeight) continue;
    const { segment, docId } = rankKeys.getAddress(index);
    const language = segment.docValues.language[docId];
    if (language !== previousLanguage) leader = bestByLanguage.get((previousLanguage = language));
    if (leader === undefined || scores[index] > scores[leader]) bestByLanguage.set(language, (leader = index));
  }
  return [...bestByLanguage]
    .sort(([, first], [, second]) => rankKeys.getKey(second) - rankKeys.getKey(first))
    .flatMap(([language]) => decodeIsoCode(language) ?? []);
}
