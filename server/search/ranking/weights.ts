/** Every number that decides the relevance order. docs/ranking.md explains how they combine. */
export const DEFAULT_WEIGHTS = {
  // The weight of a clause.
  /** Above 1, so that one rare name outweighs several ordinary words. */
  idfExponent: 1.2,
  /** How far the IDF of a word's form moves towards that of all its forms. In a sentence, grammar chose the form. */
  familyShareInSentence: 0.8,
  familyShareInShortQuery: 0.3,

  // The score of a term in a document.
  k1: 0.9,
  b: 0.25,
  /** What an occurrence in the field adds to the term frequency. One in the title or the anchors adds 1. */
  descriptionFrequency: 0.35,
  urlFrequency: 0.35,
  titleGain: 0.8,
  anchorGain: 0.4,
  /** Replaces `anchorGain` for a term that is also in the title. */
  repeatedAnchorGain: 0.1,
  urlGain: 0,

  /** A match is dropped if its clauses weigh less than this share of those of the best match. */
  weakMatchShare: 0.35,

  // Multipliers of a document's score.
  /** For each doubling of the number of sites that link to the page. */
  referrerGain: 0.06,
  /** At a site authority of 1. */
  authorityGain: 0.2,
  /** At a page quality of 0. */
  lowQualityPenalty: 0.6,
  /** For a language that is not among `read_languages`. */
  unreadLanguageBoost: 0.7,
  tinyImageBoost: 0.4,
  /** For news of this hour. It has halved after `freshnessHalfLifeDays`. */
  freshnessGain: 0.6,
  freshnessHalfLifeDays: 7,

  // Reranking.
  /** Helps the best match of each site into the rerank window, so that one site cannot fill it. */
  siteLeaderBoost: 1.2,
  densestWindowGain: 0.7,
  adjacencyGain: 0.25,
  titleCoverageGain: 1,
  /** A question is mostly answered by a text on its subject, whereas a few key words may occur anywhere. */
  earlinessGainInSentence: 0.9,
  earlinessGainInShortQuery: 0.2,
  /** From a site's third result on, each loses one more `crowdingPenalty` of its score, up to the maximum. */
  crowdingPenalty: 0.05,
  maxCrowdingPenalty: 0.2,
};

export type Weights = Readonly<typeof DEFAULT_WEIGHTS>;
