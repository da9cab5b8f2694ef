import { withAsciiDigits } from '@contract/digits';
import { label, MAX_DESCRIPTION_LENGTH, wordSet } from '../text';
import { stripInlineMarkup } from './plain-text';
import type { TemplateCall } from './templates';

/** An image or video file as an article embeds it. */
export interface EmbeddedFile {
  fileName: string;
  caption?: string;
  alt?: string;
  /** The displayed width or height in pixels, if the article sets one. */
  displaySize?: number;
}

export const IMAGE_FILE = /\.(?:jpe?g|png|gif|svg|webp|tiff?)$/i;
export const VIDEO_FILE = /\.(?:webm|ogv)$/i;

/** Layout options, in English and as the Indian-language wikis translate them. */
const LAYOUT_OPTIONS = wordSet(
  `thumb thumbnail frame framed frameless border left right center centre none upright baseline middle sub super top
  bottom text-top text-bottom अंगूठाकार अंगूठा दाएँ दायें दाएं बाएँ बायें बाएं केंद्र केन्द्र फ़्रेम फ़्रेमहीन बॉर्डर खड़ी इवलेसे अंगुष्ठ उजवे डावे
  मध्यवर्ती चौकट विनाचौकट सीमा থাম্ব থাম্বনেইল ডান বাম কেন্দ্র ফ্রেম ফ্রেমহীন সীমা ক্ষুদ্ৰ সোঁ বাওঁ சிறுபடம் வலது இடது மையம் నఖచిత్రం కుడి
  ఎడమ మధ్య ಚಿಕ್ಕಚಿತ್ರ ಬಲ ಎಡ ലഘുചിത്രം ലഘു വലത്ത് ഇടത്ത് നടുവിൽ ചട്ടം ചട്ടരഹിതം ଛୋଟଦେଖଣା ଡାହାଣ ବାଁ ਅੰਗੂਠਾ ਸੱਜੇ ਖੱਬੇ تصغیر دائیں
  بائیں درمیان`.normalize(),
);
const SIZE_OPTION = /^x?(\d{1,4})(?:x\d{1,4})? ?(?:px|अंश|पिक्सेल|পিক্সেল|ബിന്ദു|پکسل)?$/i;
const NAMED_OPTION = /^([\p{L}\p{M}\d]+) ?=(.*)$|^upright [\d.]+$/su;
const ALT_KEYS = wordSet('alt अल्ट पाठ বিকল্প');
const CAPTION_KEY = /caption|शीर्षक|वर्णन|title|ক্যাপশন|শিরোলিপি|বিবরণ|தலைப்பு|శీర్షిక|ಶೀರ್ಷಿಕೆ|അടിക്കുറിപ്പ്/;
/** In an infobox, a caption follows its image within this many parameters. */
const MAX_CAPTION_DISTANCE = 4;

const toLabel = (wikitext = ''): string | undefined => label(stripInlineMarkup(wikitext), MAX_DESCRIPTION_LENGTH);

/** Reads `[[File:name|options]]`. The last option that is not about layout is the caption. */
export function parseFileLink(fileName: string, options: string[]): EmbeddedFile {
  const file: EmbeddedFile = { fileName };
  for (const option of options.map((each) => each.trim())) {
    const size = SIZE_OPTION.exec(withAsciiDigits(option));
    const named = NAMED_OPTION.exec(option);
    const keyword = option.toLowerCase().replace(/\p{Cf}/gu, '');
    if (size) file.displaySize = Number(size[1]);
    else if (named && ALT_KEYS.has(named[1])) file.alt = toLabel(named[2]);
    else if (!named && !LAYOUT_OPTIONS.has(keyword)) file.caption = toLabel(option) ?? file.caption;
  }
  return file;
}

/** The images that a template, such as an infobox, names in its parameters. */
export function listTemplateImages({ named }: TemplateCall): EmbeddedFile[] {
  const isImage = (value: string): boolean => IMAGE_FILE.test(value) && !/[/\n<>]/.test(value);
  return named.flatMap(([, value], index) => {
    if (!isImage(value)) return [];
    const next = named
      .slice(index + 1, index + 1 + MAX_CAPTION_DISTANCE)
      .find(([key, text]) => isImage(text) || (text && CAPTION_KEY.test(key)))?.[1];
    return {
      fileName: value.slice(value.indexOf(':') + 1),
      caption: next && isImage(next) ? undefined : toLabel(next),
    };
  });
}
