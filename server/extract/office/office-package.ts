import { unzipSync } from 'fflate';
import { Parser } from 'htmlparser2';
import type { FileProperties } from '../files/file-content';

type Attributes = Partial<Record<string, string>>;

/** Element names are local names. `path` holds those of the open elements, innermost last. */
export interface XmlVisitor {
  onOpen?(name: string, attributes: Attributes): void;
  onText?(text: string, path: string[]): void;
  onClose?(name: string): void;
  /** Lets a visit of a large part end early. */
  isDone?(): boolean;
}

const CHUNK_BYTES = 65_536;
/** The elements of `docProps/core.xml` (Office Open XML) and `meta.xml` (OpenDocument). */
const PROPERTIES_BY_ELEMENT = new Map<string | undefined, keyof FileProperties>([
  ['title', 'title'],
  ['subject', 'subject'],
  ['creator', 'author'],
  ['created', 'created'],
  ['creation-date', 'created'],
]);

const getLocalName = (name: string): string => name.slice(name.indexOf(':') + 1);

/** A ZIP archive of XML parts, as Office Open XML and OpenDocument use. A part is inflated only when it is visited. */
export class OfficePackage {
  private readonly partNames: string[] = [];

  constructor(private readonly body: Uint8Array) {
    unzipSync(body, {
      filter: ({ name }) => {
        this.partNames.push(name);
        return false;
      },
    });
    this.partNames.sort(new Intl.Collator('en', { numeric: true }).compare);
  }

  /** Visits the parts whose names match `pattern`, in numeric order. The content of `skippedElements` is left out. */
  visitParts(pattern: RegExp, visitor: XmlVisitor, skippedElements: string[] = []): void {
    for (const partName of this.partNames.filter((name) => pattern.test(name))) {
      const bytes = unzipSync(this.body, { filter: ({ name }) => name === partName })[partName];
      visitXml(bytes, visitor, skippedElements);
    }
  }

  readProperties(): FileProperties {
    const properties: FileProperties = {};
    this.visitParts(/^(docProps\/core|meta)\.xml$/, {
      onText(text, path) {
        const property = PROPERTIES_BY_ELEMENT.get(path.at(-1));
        if (property) properties[property] = (properties[property] ?? '') + text;
      },
    });
    return properties;
  }
}

function visitXml(bytes: Uint8Array, visitor: XmlVisitor, skippedElements: string[]): void {
  const path: string[] = [];
  let skippedDepth = 0;
  const handler = {
    onopentag(qualifiedName: string, attributes: Attributes): void {
      const name = getLocalName(qualifiedName);
      if (skippedDepth || skippedElements.includes(name)) skippedDepth++;
      else {
        visitor.onOpen?.(name, attributes);
        path.push(name);
      }
    },
    ontext(text: string): void {
      if (!skippedDepth) visitor.onText?.(text, path);
    },
    onclosetag(): void {
      if (skippedDepth) skippedDepth--;
      else {
        const name = path.pop()!;
        visitor.onClose?.(name);
      }
    },
  };
  const parser = new Parser(handler, { xmlMode: true });
  const decoder = new TextDecoder();
  for (let offset = 0; offset < bytes.length && !visitor.isDone?.(); offset += CHUNK_BYTES) {
    parser.write(decoder.decode(bytes.subarray(offset, offset + CHUNK_BYTES), { stream: true }));
  }
  parser.end();
}
