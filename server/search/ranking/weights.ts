/** Every number that decides the relevance order. docs/ranking.md explains how they combine and are fitted. */
export const DEFAULT_WEIGHTS = {
  // The weight of a clause.
  /** The higher it is, the more one rare name outweighs several ordinary words. */
  idfExponent: 1,
  /** How far the IDF of a word's form moves towards that of all its forms. In a sentence, grammar chose the form. */
  familyShareInSentence: 0.9,
  familyShareInShortQuery: 0.55,
  /** A variant counts towards the frequency of all forms by its relative weight to this power. */
  familyExponent: 3,
  /** How much a word's IDF in another script counts beside that in its own. */
  otherScriptIdfWeight: 0.41,
  /** For a word such as `photo` or `best`. */
  intentWordWeight: 0.3,

  // The weight of a variant is its confidence to this power, times the weight of its source.
  confidenceExponent: 1.1,
  spacingWeight: 0.95,
  phoneticWeight: 0.95,
  translationWeight: 0.83,
  synonymWeight: 0.79,
  synonymWeightInSentence: 0.79,
  acronymWeight: 0.83,
  /** For the correction of a word that the index also has as typed. */
  correctionWeight: 0.85,
  /** A variant that is more frequent than its word keeps the ratio of their IDFs, to this power. */
  commonVariantExponent: 0.71,
  /** The same for the heaviest variant of each script. */
  commonScriptExponent: 0.44,
  /** The initials of a page's names are indexed with its URL words, but count for more. */
  initialsBoost: 1.5,

  // The score of a term in a document.
  k1: 0.76,
  b: 0.25,
  /** What an occurrence in the field adds to the term frequency. One in the title or the anchors adds 1. */
  descriptionFrequency: 0.35,
  urlFrequency: 0.35,
  titleGain: 0.65,
  anchorGain: 0.4,
  /** Replaces `anchorGain` for a term that is also in the title. */
  repeatedAnchorGain: 0.1,
  /** For a term of the URL that the title lacks. */
  urlGain: 0.31,

  /** From this size on, a collection is first searched in the visitor's languages alone. */
  narrowSearchMinDocuments: 50_000,
  /** A term in this many documents is costly to read. */
  costlyDocFrequency: 20_000,
  /** A costly variant with less weight is left out, unless it is the heaviest of its script. */
  minCostlyVariantWeight: 0.5,
  /** A match is dropped if its clauses weigh less than this share of those of the best match. */
  weakMatchShare: 0.35,

  // Multipliers of a document's score.
  /** For each doubling of the number of sites that link to the page. */
  referrerGain: 0.06,
  /** At a site authority of 1. */
  authorityGain: 0.2,
  /** At a page quality of 0. */
  lowQualityPenalty: 0.6,
  /** For a host under gov.in or nic.in. */
  governmentBoost: 1.15,
  /** For a page that has what the query's intent words ask for: a document, images or videos. */
  intentBoost: 1.25,
  /** For the second of `read_languages`, and squared for the later ones. */
  laterReadLanguageBoost: 0.8,
  /** For a language that is not among `read_languages`. */
  unreadLanguageBoost: 0.4,
  /** Without `read_languages`: for an Indian language, if a query in Roman letters does not reveal its own. */
  possibleLanguageBoost: 0.95,
  /** Without `read_languages`: for a language other than the query's. */
  englishBoost: 0.8,
  hindiBoost: 0.95,
  otherLanguageBoost: 0.75,
  tinyImageBoost: 0.4,
  /** For news of this hour. It has halved after `freshnessHalfLifeDays`. */
  freshnessGain: 0.6,
  freshnessHalfLifeDays: 7,

  // Reranking.
  /** Helps the best match of each site into the rerank window, so that one site cannot fill it. */
  siteLeaderBoost: 1.2,
  densestWindowGain: 0.66,
  titleAdjacencyGain: 0.41,
  bodyAdjacencyGain: 0.43,
  /** Multiplies the share of the title's words that match, to the power of `titleCoverageExponent`. */
  titleCoverageGain: 1.1,
  titleCoverageExponent: 1.1,
  /** Multiplies the square of the query's share in the title, where other short fields count by their shares. */
  headingGain: 1.8,
  urlHeadingShare: 0.73,
  descriptionHeadingShare: 0.4,
  titleEarlinessGain: 0.21,
  /** A question is mostly answered by a text on its subject, whereas a few key words may occur anywhere. */
  earlinessGainInSentence: 0.85,
  earlinessGainInShortQuery: 0.2,
  /** The score is multiplied by the share of the key words' weight that the document has, to this power. */
  coverageExponentInShortQuery: 0.8,
  coverageExponentInSentence: 0.21,
  /** A lighter variant covers only part of its word. */
  fullCoverageWeight: 0.7,
  /** A full match with variants of at least this weight ranks above all partial matches in its script. */
  closeVariantWeight: 0.8,
  /** From a site's third result on, each loses one more `crowdingPenalty` of its score, up to the maximum. */
  crowdingPenalty: 0.05,
  maxCrowdingPenalty: 0.2,
};

export type Weights = Readonly<typeof DEFAULT_WEIGHTS>;
