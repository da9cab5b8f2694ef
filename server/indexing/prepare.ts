import { PAGE_KINDS } from '@contract/options';
import { siteHost } from '../records/address';
import { pickAttributes } from '../records/page-attributes';
import type { ImageRecord, LinkRecord, PageRecord, VideoRecord } from '../records/page-record';
import { pictureIdentity } from '../records/picture-identity';
import { hashOf } from '../storage/hash';
import { mediumOfImage, mediumOfVideo, type Medium } from '../storage/media';
import { pack } from '../storage/packing';
import type { PageContent } from '../storage/pages';
import {
  categoryCode,
  codeOf,
  HAS_IMAGES,
  HAS_VIDEOS,
  IS_SMALL,
  lengthClassOf,
  minuteOf,
  NO_DATE,
  titleRankOf,
  type Facts,
} from './facts';
import { extensionOf, fileTypeOfPage, wordsOfFileName } from './file-names';
import { BODY, TITLE, type Terms } from './terms';
import { WordList } from './word-list';

/** A document before it has ids. Its terms are positions in the batch's word list. */
export interface Draft {
  terms: Terms;
  facts: Omit<Facts, 'document' | 'item' | 'page' | 'site' | 'referrers'>;
}

export interface PreparedMedium {
  medium: Medium;
  draft: Draft;
}

export interface PreparedPage {
  host: string;
  content: PageContent;
  links: LinkRecord[];
  packedLinks: Uint8Array | null;
  draft: Draft;
  media: PreparedMedium[];
}

export interface PreparedPages {
  words: string;
  pages: PreparedPage[];
}

/** From this length on, the same text makes a copy whatever its title. */
const TELLING_TEXT_WORDS = 100;
// A date counts for more than a caption, and a caption for more than any width.
const DATED_MERIT = 128;
const CAPTION_MERIT = 64;
const SMALL_PICTURE_PIXELS = 200 * 150;

/** All the work of storing pages that needs no database. The result can be posted between threads. */
export function preparePages(records: PageRecord[]): PreparedPages {
  const list = new WordList();
  const pages = records.map((record) => preparePage(record, list));
  return { words: list.toString(), pages };
}

export function preparePage(record: PageRecord, list: WordList): PreparedPage {
  const packedText = pack(record.text);
  const draft = draftOfPage(record, list);
  const media = [
    ...record.images.map((image) => prepareImage(image, record, draft, list)),
    ...record.videos.map((video) => prepareVideo(video, record, draft, list)),
  ];
  const { url, kind, title, links } = record;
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
    JSON.stringify([{ ...fields, ...attributes }, hashOf(packedText), media.map(({ medium }) => medium), links]),
  );
  const wordCount = draft.terms.ends[BODY] - draft.terms.ends[TITLE];
  const packedLinks = links.length ? pack(JSON.stringify(links)) : null;
  return {
    host: siteHost(url),
    content: Object.assign(fields, {
      digest,
      wordCount,
      packedText,
      attributes,
      capturedAt: record.capturedAt ?? null,
    }),
    links,
    packedLinks,
    draft,
    media,
  };
}

function draftOfPage(record: PageRecord, list: WordList): Draft {
  const context = [record.description, record.unquotableText, ...(record.otherNames ?? [])];
  const terms = list.analyse([[record.title], [record.text.toWellFormed()], context, []]);
  const [titleEnd, bodyEnd] = terms.ends;
  const telling = terms.ids.subarray(bodyEnd - titleEnd < TELLING_TEXT_WORDS ? 0 : titleEnd, bodyEnd);
  const facts = {
    minute: minuteOf(record.published),
    fingerprint: bodyEnd > titleEnd ? list.fingerprint(telling) : hashOf(record.url),
    merit: 0,
    titleRank: titleRankOf(record.title),
    fileType: codeOf(record.fileType ?? fileTypeOfPage(record)),
    language: codeOf(record.language),
    country: codeOf(record.country),
    category: categoryCode(record.category),
    traits:
      PAGE_KINDS.indexOf(record.kind) | (record.images.length && HAS_IMAGES) | (record.videos.length && HAS_VIDEOS),
    lengthClass: lengthClassOf(bodyEnd),
    script: list.mainScript(terms.ids),
  };
  return { terms, facts };
}

function prepareImage(image: ImageRecord, record: PageRecord, page: Draft, list: WordList): PreparedMedium {
  const terms = list.analyse([
    [image.alt, image.title, image.caption],
    [wordsOfFileName(image.url)],
    [record.title],
    [],
  ]);
  const identity = image.fingerprint ?? pictureIdentity(image.url);
  const draft = draftOfMedium(image.url, identity, terms, page, list);
  draft.facts.merit += (image.caption ? CAPTION_MERIT : 0) + lengthClassOf(image.width ?? 0);
  if (image.width && image.height && image.width * image.height < SMALL_PICTURE_PIXELS) draft.facts.traits |= IS_SMALL;
  return { medium: mediumOfImage(image), draft };
}

function prepareVideo(video: VideoRecord, record: PageRecord, page: Draft, list: WordList): PreparedMedium {
  const terms = list.analyse([
    [video.title || record.title],
    [video.description],
    [record.title, record.description],
    [],
  ]);
  return { medium: mediumOfVideo(video), draft: draftOfMedium(video.url, video.url, terms, page, list) };
}

function draftOfMedium(url: string, identity: string, terms: Terms, page: Draft, list: WordList): Draft {
  const facts = {
    ...page.facts,
    fingerprint: hashOf(identity),
    // A listing repeats the pictures of the articles that it lists, but has no date.
    merit: page.facts.minute === NO_DATE ? 0 : DATED_MERIT,
    fileType: codeOf(extensionOf(url)),
    lengthClass: lengthClassOf(terms.ends[BODY] - terms.ends[TITLE]),
    script: list.mainScript(terms.ids),
  };
  return { terms, facts };
}
