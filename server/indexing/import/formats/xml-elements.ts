import { Parser } from 'htmlparser2';

export interface XmlElement {
  name: string;
  attributes: Partial<Record<string, string>>;
  /** Without the text of child elements. */
  text: string;
  children: XmlElement[];
}

/** Lists all elements of an XML fragment in document order. Unclosed elements end with the fragment. */
export function parseXmlElements(xml: string): XmlElement[] {
  const elements: XmlElement[] = [];
  const openElements: XmlElement[] = [];
  const parser = new Parser(
    {
      onopentag(name, attributes) {
        const element = { name, attributes, text: '', children: [] };
        openElements.at(-1)?.children.push(element);
        openElements.push(element);
        elements.push(element);
      },
      ontext(text) {
        const element = openElements.at(-1);
        if (element) element.text += text;
      },
      onclosetag: () => openElements.pop(),
    },
    { xmlMode: true },
  );
  parser.end(xml);
  return elements;
}

export const findElement = (elements: XmlElement[], name: string): XmlElement | undefined =>
  elements.find((element) => element.name === name);

export const readElementText = (elements: XmlElement[], name: string): string =>
  findElement(elements, name)?.text ?? '';
