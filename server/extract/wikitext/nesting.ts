/** Each callback gets the `|`-separated parts, with nested constructs already replaced, and returns the replacement. */
export interface NestedRenderers {
  renderTemplate(parts: string[]): string;
  renderLink(parts: string[]): string;
}

interface Frame {
  opener: string;
  parts: string[];
}

/** MediaWiki's own limit on template depth. Deeper openers are dropped. */
const MAX_DEPTH = 40;
const OPENERS: Record<string, string> = { '}}': '{{', ']]': '[[' };
// In `]]]`, the first bracket closes an external link in a caption.
const TOKEN = /\{\{|\}\}|\[\[(?!\[)|\]\](?!\](?!\]))|\|/g;

/** Replaces every `{{template}}` and `[[link]]`, innermost first, in one pass. */
export function replaceNested(wikitext: string, renderers: NestedRenderers): string {
  const stack: Frame[] = [{ opener: '', parts: [''] }];
  const appendText = (text: string): void => {
    const { parts } = stack.at(-1)!;
    parts[parts.length - 1] += text;
  };
  const keepUnclosedAsText = (depth: number): void => {
    while (stack.length > depth) appendText(stack.pop()!.parts.join('|'));
  };

  let offset = 0;
  for (const { 0: token, index } of wikitext.matchAll(TOKEN)) {
    appendText(wikitext.slice(offset, index));
    offset = index + token.length;
    if (token === '|') {
      if (stack.length > 1) stack.at(-1)!.parts.push('');
      else appendText(token);
    } else if (token in OPENERS) {
      const depth = stack.findLastIndex(({ opener }) => opener === OPENERS[token]);
      if (depth < 0) continue;
      keepUnclosedAsText(depth + 1);
      const { parts } = stack.pop()!;
      appendText(token === '}}' ? renderers.renderTemplate(parts) : renderers.renderLink(parts));
    } else if (stack.length <= MAX_DEPTH) {
      stack.push({ opener: token, parts: [''] });
    }
  }
  appendText(wikitext.slice(offset));
  keepUnclosedAsText(1);
  return stack[0].parts[0];
}
