/** Tags whose content is not prose. */
const DROPPED_TAGS =
  'ref|references|math|chem|timeline|score|graph|imagemap|mapframe|maplink|hiero|includeonly|templatedata|inputbox|categorytree|style|script';
/** Tags whose content is shown as written. */
const LITERAL_TAGS = ['nowiki', 'pre', 'source', 'syntaxhighlight'];
const OPENING = String.raw`<!--|<(${DROPPED_TAGS}|gallery|${LITERAL_TAGS.join('|')})(?:[\s/][^<>]*)?>`;

/** Removes comments and references, turns galleries into file links, and escapes the markup in literal text. */
export function replaceExtensionTags(wikitext: string): string {
  const opening = new RegExp(OPENING, 'gi');
  // Without this, each of many unclosed tags would search the rest of the text again.
  const unclosedTags = new Set<string>();
  let result = '';
  let offset = 0;
  for (let match = opening.exec(wikitext); match; match = opening.exec(wikitext)) {
    const tag = match[1]?.toLowerCase() ?? 'comment';
    result += wikitext.slice(offset, match.index);
    offset = opening.lastIndex;
    if (match[0].endsWith('/>') || unclosedTags.has(tag)) continue;

    const closing = new RegExp(tag === 'comment' ? '-->|$' : String.raw`</${tag}\s*>`, 'gi');
    closing.lastIndex = offset;
    const end = closing.exec(wikitext);
    if (end) {
      result += renderContent(tag, wikitext.slice(offset, end.index));
      offset = opening.lastIndex = closing.lastIndex;
    } else {
      unclosedTags.add(tag);
    }
  }
  return result + wikitext.slice(offset);
}

function renderContent(tag: string, content: string): string {
  if (LITERAL_TAGS.includes(tag)) return content.replace(/[[\]{}|<>'*#=!_]/g, (mark) => `&#${mark.charCodeAt(0)};`);
  if (tag !== 'gallery') return '';
  const entries = content.split('\n').filter((line) => line.trim());
  return entries.map((entry) => `[[File:${entry.replace(/^[^|:]*:/, '')}]]`).join('');
}
