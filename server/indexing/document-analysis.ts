import { CATEGORIES, IMAGE_ORIENTATIONS, IMAGE_SIZES, type ImageOrientation, type ImageSize } from '@contract/options';
import { findLowerBound } from '../index/arrays';
import {
  encodeIsoCode,
  encodeKind,
  encodeLength,
  encodeMinute,
  encodeOption,
  encodeTitleSortKey,
  HAS_IMAGES,
  HAS_VIDEOS,
  IS_ADULT,
  IS_TINY_IMAGE,
  LENGTH_MASK,
  MAX_TITLE_LENGTH,
  NO_DATE,
} from '../index/doc-value-codes';
import type { DocValueRow } from '../index/doc-values';
import { getFilterTerms } from '../index/filter-terms';
import type { TokenStream } from '../index/inverter';
import { encodeTokenOffsets, TOKENS_PER_CHECKPOINT } from '../index/token-offsets';
import { getDerivedTerms } from '../language';
import { extensionOf, fileTypeOfPage, wordsOfFileName } from '../records/file-names';
import type { ImageRecord, PageRecord, VideoRecord } from '../records/page-record';
import { pictureIdentity } from '../records/picture-identity';
import { hashOf } from '../storage/hash';
import type { TextSketch } from '../storage/page-sketches';
import { compressText } from '../storage/page-text';
import type { Analyzer } from './analyzer';
import { isAdultMedium } from './quality/adult-content';
import { assessPage } from './quality/assess-page';
import { MIN_DISTINCTIVE_TEXT_LENGTH } from './quality/text-sketch';

// Defines the fields and doc values of pages, images and videos. Fields are added in the order of `Field`.

/** The doc values that follow from a page record alone. The writer adds the others. */
export type ContentValues = Omit<
  DocValueRow,
  'serial' | 'itemId' | 'pageId' | 'siteId' | 'clusterId' | 'referrerCount'
>;

export interface AnalyzedDocument {
  tokens: TokenStream;
  values: ContentValues;
  /** Documents with equal keys are duplicates, of which a search shows one. */
  clusterKey: number;
}

export interface AnalyzedPage extends AnalyzedDocument {
  record: PageRecord;
  host: string;
  wordCount: number;
  textChunks: Uint8Array[];
  tokenOffsets: Uint8Array;
  sketch: TextSketch | undefined;
}

// Among duplicate images a date outranks a caption, and a caption outranks any width.
const DATED_PRIORITY = 128;
const CAPTION_PRIORITY = 64;
const TINY_IMAGE_PIXELS = 200 * 150;
const MIN_MEDIUM_SIDE = 400;
const MIN_LARGE_SIDE = 1200;
const MAX_SQUARE_ASPECT_RATIO = 1.1;

/** `anchors` are the texts of links to the page. */
export function analyzePage(analyzer: Analyzer, record: PageRecord, host: string, anchors: string[]): AnalyzedPage {
  const text = record.text.toWellFormed();
  analyzer.beginDocument();
  const wordCount = analyzer.addTextField([text]);
  const titleLength = analyzer.addTextField([record.title]);
  const descriptionLength = analyzer.addTextField([record.description]);
  const script = analyzer.getMainScript();
  analyzer.addTermField(getDerivedTerms(record));
  analyzer.addTextField([record.unquotableText]);
  analyzer.addTermField(getFilterTerms(host, fileTypeOfPage(record)));
  analyzer.addTextField([...(record.otherNames ?? []), ...anchors]);

  const texts = analyzer.getTokens(wordCount + titleLength + descriptionLength);
  const starts = analyzer.tokenStarts.values;
  const { isAdult, quality, sketch } = assessPage(record, host, { texts, starts, wordCount, titleLength });
  const mediaFlags = (record.images.length ? HAS_IMAGES : 0) | (record.videos.length ? HAS_VIDEOS : 0);
  const values: ContentValues = {
    flags: encodeLength(wordCount + titleLength) | encodeKind(record.kind) | mediaFlags | (isAdult ? IS_ADULT : 0),
    publishedMinute: encodeMinute(record.published),
    titleSortKey: encodeTitleSortKey(record.title),
    language: encodeIsoCode(record.language),
    country: encodeIsoCode(record.country),
    category: encodeOption(CATEGORIES, record.category),
    script,
    titleLength: Math.min(titleLength, MAX_TITLE_LENGTH),
    quality,
    duplicatePriority: 0,
    imageSize: 0,
    imageOrientation: 0,
  };
  const { textChunks, tokenOffsets } = encodeText(text, starts, wordCount, record.pageOffsets);
  const clusterKey = getPageClusterKey(analyzer, record, wordCount, titleLength);
  const tokens = analyzer.finishDocument();
  return { tokens, values, clusterKey, record, host, wordCount, textChunks, tokenOffsets, sketch };
}

function getPageClusterKey(analyzer: Analyzer, record: PageRecord, wordCount: number, titleLength: number): number {
  if (record.translationGroup) return hashOf(`translation of ${record.translationGroup}`);
  if (wordCount === 0) return hashOf(record.url);
  return analyzer.hashTokens(wordCount < MIN_DISTINCTIVE_TEXT_LENGTH ? wordCount + titleLength : wordCount);
}

/** `tokenStarts` and `pageOffsets` are UTF-16 offsets in the well-formed `text`. */
function encodeText(
  text: string,
  tokenStarts: Int32Array,
  tokenCount: number,
  pageOffsets: number[] = [],
): Pick<AnalyzedPage, 'textChunks' | 'tokenOffsets'> {
  const checkpointStarts: number[] = [];
  for (let token = 0; token < tokenCount; token += TOKENS_PER_CHECKPOINT) checkpointStarts.push(tokenStarts[token]);
  const { chunks, byteOffsets } = compressText(text, checkpointStarts);
  const pageStarts = pageOffsets.map((offset) =>
    findLowerBound(tokenStarts, Math.min(offset, text.length), 0, tokenCount),
  );
  return { textChunks: chunks, tokenOffsets: encodeTokenOffsets({ checkpoints: byteOffsets, pageStarts }) };
}

export function analyzeImage(analyzer: Analyzer, image: ImageRecord, page: AnalyzedPage): AnalyzedDocument {
  const { url, width, height } = image;
  const document = analyzeMedium(analyzer, page, url, image.fingerprint ?? pictureIdentity(url), {
    body: wordsOfFileName(url),
    titles: [image.alt, image.title, image.caption],
    descriptions: [page.record.title],
  });
  const { values } = document;
  values.duplicatePriority += (image.caption ? CAPTION_PRIORITY : 0) + encodeLength(width ?? 0);
  if (width && height) {
    values.imageSize = encodeOption(IMAGE_SIZES, getImageSize(Math.max(width, height)));
    values.imageOrientation = encodeOption(IMAGE_ORIENTATIONS, getImageOrientation(width, height));
    if (width * height < TINY_IMAGE_PIXELS) values.flags |= IS_TINY_IMAGE;
  }
  return document;
}

function getImageSize(longerSide: number): ImageSize {
  if (longerSide >= MIN_LARGE_SIDE) return 'large';
  return longerSide >= MIN_MEDIUM_SIDE ? 'medium' : 'small';
}

function getImageOrientation(width: number, height: number): ImageOrientation {
  if (width > height * MAX_SQUARE_ASPECT_RATIO) return 'wide';
  return height > width * MAX_SQUARE_ASPECT_RATIO ? 'tall' : 'square';
}

export const analyzeVideo = (analyzer: Analyzer, video: VideoRecord, page: AnalyzedPage): AnalyzedDocument =>
  analyzeMedium(analyzer, page, video.url, video.url, {
    body: video.description,
    titles: [video.title || page.record.title],
    descriptions: [page.record.title, page.record.description],
  });

function analyzeMedium(
  analyzer: Analyzer,
  page: AnalyzedPage,
  url: string,
  identity: string,
  texts: { body?: string; titles: (string | undefined)[]; descriptions: (string | undefined)[] },
): AnalyzedDocument {
  analyzer.beginDocument();
  const bodyLength = analyzer.addTextField([texts.body]);
  const titleLength = analyzer.addTextField(texts.titles);
  const isAdult = isAdultMedium(page.record, analyzer.getTokens(bodyLength + titleLength));
  analyzer.addTextField(texts.descriptions);
  analyzer.addTermField([]);
  analyzer.addTextField([]);
  analyzer.addTermField(getFilterTerms(page.host, extensionOf(url)));
  const values: ContentValues = {
    ...page.values,
    flags: (page.values.flags & ~LENGTH_MASK) | encodeLength(bodyLength) | (isAdult ? IS_ADULT : 0),
    script: analyzer.getMainScript(),
    titleLength: Math.min(titleLength, MAX_TITLE_LENGTH),
    // An index page repeats the images of the articles that it lists, but has no date.
    duplicatePriority: page.values.publishedMinute === NO_DATE ? 0 : DATED_PRIORITY,
  };
  return { tokens: analyzer.finishDocument(), values, clusterKey: hashOf(identity) };
}
