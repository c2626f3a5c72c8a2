import { Parser } from 'htmlparser2';
import { fileProblem } from '../problems';

/** Names have lost their prefixes: `w:p` is `p`. A stretch of text is also a child, with no name. */
export interface XmlElement {
  name: string;
  attributes: Record<string, string | undefined>;
  children: XmlElement[];
  text: string;
}

/** Far deeper than any real document nests, and far short of the call stack. */
const DEEPEST = 200;

const localName = (name: string): string => name.slice(name.indexOf(':') + 1);

function parse(markup: string, xmlMode: boolean): XmlElement {
  const root: XmlElement = { name: '', attributes: {}, children: [], text: '' };
  const open = [root];
  const handler = {
    onopentag(name: string, attributes: Record<string, string>) {
      const element: XmlElement = { name: localName(name), attributes: {}, children: [], text: '' };
      for (const [key, value] of Object.entries(attributes)) element.attributes[localName(key)] = value;
      open.at(-1)?.children.push(element);
      if (open.push(element) > DEEPEST) throw fileProblem('damaged-file');
    },
    ontext(text: string) {
      const parent = open.at(-1) ?? root;
      parent.text += text;
      parent.children.push({ name: '', attributes: {}, children: [], text });
    },
    onclosetag: () => void open.pop(),
  };
  new Parser(handler, { xmlMode }).end(markup);
  return root;
}

export const parseHtml = (html: string): XmlElement => parse(html, false);

/** Gives the outermost element. */
export function parseXml(xml: string): XmlElement {
  const root = parse(xml, true);
  return root.children.find(({ name }) => name) ?? root;
}

/** Follows a path of child names. */
export const childAt = (element: XmlElement | undefined, ...path: string[]): XmlElement | undefined =>
  path.reduce((parent, name) => parent?.children.find((child) => child.name === name), element);

export const valueAt = (element: XmlElement | undefined, ...path: string[]): string | undefined =>
  childAt(element, ...path)?.attributes.val;

/** The outermost descendants with one of these names. Word stores each drawing twice; the fallback copy is skipped. */
export function findAll(element: XmlElement | undefined, ...names: string[]): XmlElement[] {
  const found: XmlElement[] = [];
  const search = ({ children }: XmlElement) => {
    for (const child of children)
      if (names.includes(child.name)) found.push(child);
      else if (child.name !== 'Fallback') search(child);
  };
  if (element) search(element);
  return found;
}
