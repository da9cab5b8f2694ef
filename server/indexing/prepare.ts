import { IS_ADULT } from '../index/doc-value-codes';
import { toDocValues, type DocValues } from '../index/doc-values';
import { invertDocuments } from '../index/inverter';
import type { StringList } from '../index/string-list';
import { siteHost } from '../records/address';
import { pickAttributes } from '../records/page-attributes';
import type { LinkRecord, PageRecord } from '../records/page-record';
import { hashOf } from '../storage/hash';
import { mediumOfImage, mediumOfVideo, type Medium } from '../storage/media';
import { pack } from '../storage/packing';
import type { TextSketch } from '../storage/page-sketches';
import type { PageContent } from '../storage/pages';
import { mapCollections, type Block, type Collection } from '../storage/segments';
import { Analyzer } from './analyzer';
import { analyzeImage, analyzePage, analyzeVideo, type AnalyzedDocument } from './document-analysis';
import { appendItem, createPackedList, type PackedList } from './packed-list';
import { NO_REPUTATION, type Reputation } from './reputation';

// All the work of storing pages that needs no database. The results can be posted between threads.

export interface PreparedMedium {
  medium: Medium;
  /** The index of its document among those of its collection in the batch. */
  documentIndex: number;
}

export interface PreparedPage {
  host: string;
  content: PageContent;
  links: LinkRecord[];
  packedLinks: Uint8Array | null;
  documentIndex: number;
  /** The digest of the reputation whose link texts the page's document includes. */
  reputationDigest: number;
  isAdult: boolean;
  sketch: TextSketch | undefined;
  media: PreparedMedium[];
}

/** Analysed documents, which the writer inverts together with the others of its transaction. */
export interface AnalyzedBatch {
  /** The strings of the documents' term IDs. */
  terms: StringList;
  documents: Record<Collection, AnalyzedDocument[]>;
}

/** A segment that lacks only the doc values that the writer assigns. */
export interface PrebuiltSegment {
  blocks: Block[];
  docValues: DocValues;
  clusterKeys: Float64Array;
}

export interface InvertedBatch {
  segments: Record<Collection, PrebuiltSegment>;
}

export interface PreparedPages {
  pages: PackedList<PreparedPage>;
  index: AnalyzedBatch | InvertedBatch;
}

/** Prepares a few pages. */
export function preparePages(records: PageRecord[]): PreparedPages {
  const analyzer = new Analyzer();
  const documents = mapCollections((): AnalyzedDocument[] => []);
  const pages = records.map((record) => preparePage(analyzer, record, NO_REPUTATION, documents));
  const { chars, offsets } = analyzer.vocabulary.terms.toData();
  return { pages: createPackedList(pages), index: { terms: { chars, offsets }, documents } };
}

/**
 * Prepares thousands of pages at a time, as whole segments, which takes most of the indexing off the writer's thread.
 * A page that has inbound links is queued to be indexed again with them. Reuse an instance, as it caches stems.
 */
export class BulkPreparer {
  private readonly analyzer = new Analyzer();
  private pages = createPackedList<PreparedPage>();
  private documents = mapCollections((): AnalyzedDocument[] => []);

  /** `reputations`, if they are known, has one entry for each record. */
  preparePages(records: PageRecord[], reputations: Reputation[] = []): PreparedPages {
    records.forEach((record, index) => this.addPage(record, reputations.at(index)));
    return this.finishBatch();
  }

  /** Analyses `record` at once, so that its text need not stay in memory. */
  addPage(record: PageRecord, reputation = NO_REPUTATION): void {
    appendItem(this.pages, preparePage(this.analyzer, record, reputation, this.documents));
  }

  /** Returns the pages that were added since the last call. */
  finishBatch(): PreparedPages {
    const { pages, documents } = this;
    const segments = mapCollections((collection) => this.buildSegment(documents[collection]));
    this.pages = createPackedList();
    this.documents = mapCollections(() => []);
    this.analyzer.trimVocabulary();
    return { pages, index: { segments } };
  }

  private buildSegment(documents: AnalyzedDocument[]): PrebuiltSegment {
    const docValues = toDocValues(documents.map(({ values }) => values));
    const tokenStreams = documents.map(({ tokens }) => tokens);
    const blocks = documents.length ? invertDocuments(this.analyzer.vocabulary, tokenStreams, docValues.language) : [];
    return { blocks, docValues, clusterKeys: Float64Array.from(documents, ({ clusterKey }) => clusterKey) };
  }
}

/** Appends the documents of the page and of its media to `documents`. */
function preparePage(
  analyzer: Analyzer,
  record: PageRecord,
  reputation: Reputation,
  documents: Record<Collection, AnalyzedDocument[]>,
): PreparedPage {
  const { url, kind, title, links } = record;
  const host = siteHost(url);
  const page = analyzePage(analyzer, record, host, reputation.anchors);
  const { tokens, values, clusterKey, wordCount, textChunks, tokenOffsets, sketch } = page;
  const documentIndex = documents.pages.push({ tokens, values, clusterKey }) - 1;
  const allValues = [values];
  const addMedium = (medium: Medium, document: AnalyzedDocument): PreparedMedium => {
    allValues.push(document.values);
    return { medium, documentIndex: documents[medium.collection].push(document) - 1 };
  };
  const media = [
    ...record.images.map((image) => addMedium(mediumOfImage(image), analyzeImage(analyzer, image, page))),
    ...record.videos.map((video) => addMedium(mediumOfVideo(video), analyzeVideo(analyzer, video, page))),
  ];
  // A web result shows one of the page's images, so an adult image or video makes the whole page adult.
  const isAdult = allValues.some(({ flags }) => flags & IS_ADULT);
  if (isAdult) for (const documentValues of allValues) documentValues.flags |= IS_ADULT;

  const fields = {
    url,
    kind,
    title,
    description: record.description ?? null,
    language: record.language ?? null,
    category: record.category ?? null,
    country: record.country ?? null,
    published: record.published ?? null,
    siteTitle: record.siteTitle ?? null,
    author: record.author ?? null,
  };
  const attributes = pickAttributes(record);
  const digest = hashOf(
    JSON.stringify([{ ...fields, ...attributes }, ...textChunks.map(hashOf), media.map(({ medium }) => medium), links]),
  );
  const capturedAt = record.capturedAt ?? null;
  return {
    host,
    content: Object.assign(fields, { digest, wordCount, textChunks, tokenOffsets, attributes, capturedAt }),
    links,
    packedLinks: links.length ? pack(JSON.stringify(links)) : null,
    documentIndex,
    reputationDigest: reputation.digest,
    isAdult,
    sketch,
    media,
  };
}
