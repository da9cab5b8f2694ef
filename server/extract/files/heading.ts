import { label } from '../text';
import type { Paragraph } from './file-content';

const OPENING_PARAGRAPH_COUNT = 30;
const MAX_HEADING_LENGTH = 200;
const MAX_TITLE_LENGTH = 150;
/** Relative to the body text. Bold type counts as this much larger, too. */
const MIN_PROMINENCE = 1.15;
const MIN_LETTER_SHARE = 0.75;

/** The line with which official letters state their topic. Typists use the visarga as a colon. */
const SUBJECT_LINE =
  /^(?:sub(?:ject)?|विषय|বিষয়|ਵਿਸ਼ਾ|વિષય|ବିଷୟ|பொருள்|విషయ(?:ం|ము)|ವಿಷಯ|വിഷയം|موضوع)(?: ?(?:[.:–—-]|\u0903|\u0983))+ ?(.{10,})/iu;
/** What heads all documents of a government or a gazette, and so tells none from another. */
const MASTHEADS = [
  /^(?:the )?gov(?:ernmen)?t\.? of\b|^(?:ministry|department|office) of\b|g ?a ?z ?e ?t ?t ?e|extraordinary|by authority/i,
  /\bgaz\.|राजपत्र|असाधारण|प्राधिकार से|प्राधिकृत प्रकाशन|গেজেট|ৰাজপত্ৰ|ਗਜ਼ਟ|ગેઝેટ|ଗେଜେଟ|அரசிதழ்|రాజ ?పత్ర|ರಾಜ್ಯ ?ಪತ್ರ|ഗസറ്/iu,
  /^(?:part|vol|regd|registered no|no)\b|^(?:भाग|খণ্ড|ਭਾਗ|ભાગ|ଭାଗ|பகுதி|భాగము|ಭಾಗ|ഭാഗം)[ -]/iu,
  /^(?:dated?\b|दिनांक|তারিখ|ਮਿਤੀ|તારીખ|ତାରିଖ|நாள்|తేదీ|ದಿನಾಂಕ|തീയതി)|(?:mon|tues|wednes|thurs|fri|satur|sun)day,/iu,
  /^(?:\S+ ){1,3}(?:सरकार|शासन|সরকার|চৰকাৰ|ਸਰਕਾਰ|સરકાર|ସରକାର|அரசு|ప్రభుత్వం|ప్రభుత్వము|ಸರ್ಕಾರ|സർക്കാർ)$|^حکومت/u,
];

/** False for mastheads, date lines and file numbers. */
function isDescriptive({ text }: Paragraph): boolean {
  const opening = text.slice(0, MAX_HEADING_LENGTH);
  const words = opening.match(/[\p{L}\p{M}\p{Cf}]{2,}/gu) ?? [];
  return (
    words.length > 1 &&
    words.join('').length >= MIN_LETTER_SHARE * opening.replace(/\s|\b\d{4}(-\d\d)?\b/g, '').length &&
    !MASTHEADS.some((pattern) => pattern.test(opening))
  );
}

const mayBeHeading = (paragraph: Paragraph): boolean =>
  !paragraph.isUncertain && paragraph.text.length <= MAX_HEADING_LENGTH && isDescriptive(paragraph);

/** The paragraph that holds the median character when all are sorted by prominence. */
function findBodyParagraph(paragraphs: Paragraph[]): Paragraph | undefined {
  let remainingLength = paragraphs.reduce((sum, { text }) => sum + text.length, 0) / 2;
  return paragraphs
    .toSorted((a, b) => getProminence(a) - getProminence(b))
    .find(({ text }) => (remainingLength -= text.length) <= 0);
}

const getProminence = ({ fontSize = 1, isBold }: Paragraph): number => fontSize * (isBold ? MIN_PROMINENCE : 1);

/** Finds a page's subject line, else its marked heading, else the first of its most prominent paragraphs. */
export function findHeading(paragraphs: Paragraph[]): string | undefined {
  const opening = paragraphs.slice(0, OPENING_PARAGRAPH_COUNT);
  const subject = opening.map(({ text }) => SUBJECT_LINE.exec(text)?.[1]).find(Boolean);
  const candidates = opening.filter(mayBeHeading);
  const body = findBodyParagraph(paragraphs);
  const [mostProminent] = candidates
    .filter((paragraph) => body && getProminence(paragraph) >= MIN_PROMINENCE * getProminence(body))
    .sort((a, b) => getProminence(b) - getProminence(a));
  return label(subject ?? (candidates.find(({ isHeading }) => isHeading) ?? mostProminent)?.text, MAX_TITLE_LENGTH);
}

/** The title of last resort for a page on which nothing stands out. */
export const findOpeningLine = (paragraphs: Paragraph[]): string | undefined =>
  label(paragraphs.slice(0, OPENING_PARAGRAPH_COUNT).find(isDescriptive)?.text, MAX_TITLE_LENGTH);
