import { stripInlineMarkup } from './plain-text';

// A dump holds calls of templates, not their output. Most are notices and citations, which are dropped; the common
// templates that put words into a sentence are rendered here, under their English and Indian names.

export interface TemplateCall {
  /** In lower case, with spaces for underscores. */
  name: string;
  positional: string[];
  named: [key: string, value: string][];
}

const joinNumbers = (values: string[]): string =>
  values
    .filter((value) => /^\p{Nd}+$/u.test(value))
    .slice(0, 3)
    .join('-');

/** A value and its unit, or a range such as `5|-|7|km`. */
const formatQuantity = (values: string[]): string =>
  values.slice(0, /^\p{Nd}/u.test(values[2] ?? '') && values[3] ? 4 : 2).join(' ');

const INLINE_TEMPLATES: [name: RegExp, render: (positional: string[]) => string | undefined][] = [
  [/^(?:lang|langx|native name|script|भाषा)$/, (values) => values[1]],
  [/^(?:transl|transliteration|resize|color|font color)$/, (values) => values.at(-1)],
  [
    /^(?:lang-[a-z-]+|iast|nowrap|nobr|small|smaller|big|large|center|nobold|math|mvar|abbr|nts|val)$/,
    ([text]) => text,
  ],
  [/^(?:ill|interlanguage link|autolink|quote|blockquote|cquote|उक्ति|উক্তি)$/, ([text]) => text],
  [/^(?:flag|flagcountry|ध्वज|देशध्वज|পতাকা|கொடி)$/, ([country]) => country],
  [/^(?:convert|cvt|রূপান্তর)$/, formatQuantity],
  [/^sortname$/, (values) => values.slice(0, 2).join(' ')],
  [/^(?:hlist|ubl|unbulleted list|plainlist|flatlist)$/, (values) => values.join(', ')],
  [/^(?:(?:birth|death|start|end) date|(?:जन्म|मृत्यू|मृत्यु) (?:दिनांक|तिथि)|(?:জন্ম|মৃত্যু) তারিখ)/, joinNumbers],
  [/^(?:ndash|mdash|snd|spaced ndash)$/, () => ' – '],
  [/^(?:nbsp|·|•|dot|break)$/, () => ' '],
];

const INFOBOX_NAME =
  /infobox|taxobox|चौकट|ज्ञानस(?:न्|ं)दूक|তথ্যছক|தகவ(?:ற்|ல்) ?சட்டம்|సమాచార ?పెట్టె|માહિતીચોકઠું|ਜਾਣਕਾਰੀਡੱਬਾ|ਗਿਆਨਸੰਦੂਕ|خانہ معلومات/;
/** Infobox parameters that control images and layout. */
const LAYOUT_KEY =
  /image|caption|alt\d*$|size|width|align|style|colou?r|class|map|pushpin|type\d*$|title\d*$|चित्र(?!पट)|रुंदी|नकाशा|शोधक|শিরোলিপি|চিত্র/;
const LAYOUT_VALUE = /^(?:yes|no|y|n|auto|none|left|right|center|हो|नाही)$|\dpx$|\/\/|\.\w{3,4}$/i;

export function parseTemplateCall([name, ...parameters]: string[]): TemplateCall {
  const call: TemplateCall = { name: name.replaceAll('_', ' ').trim().toLowerCase(), positional: [], named: [] };
  for (const parameter of parameters) {
    const key = /^[^=<[]*(?==)/.exec(parameter)?.[0];
    const value = parameter.slice(key === undefined ? 0 : key.length + 1).trim();
    if (key === undefined || /^\d$/.test(key.trim())) call.positional.push(value);
    else call.named.push([key.trim().toLowerCase(), value]);
  }
  return call;
}

/** The text that a template adds to its sentence, or '' if it is not a known inline template. */
export function renderInlineTemplate({ name, positional }: TemplateCall): string {
  if (name.startsWith('formatnum:')) return name.slice('formatnum:'.length);
  return INLINE_TEMPLATES.find(([pattern]) => pattern.test(name))?.[1](positional) ?? '';
}

/** The filled-in rows of an infobox as `key: value`. Many short articles consist of nothing else. */
export function listInfoboxRows({ name, named }: TemplateCall): string[] {
  if (!INFOBOX_NAME.test(name)) return [];
  return named
    .map(([key, value]) => [key.replaceAll('_', ' '), stripInlineMarkup(value.replace(/^[*#]+/gm, ''))])
    .filter(([key, value]) => /[\p{L}\p{N}]/u.test(value) && !LAYOUT_KEY.test(key) && !LAYOUT_VALUE.test(value))
    .map(([key, value]) => `${key}: ${value}`);
}
