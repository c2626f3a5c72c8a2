import { Parser } from 'htmlparser2';
import type { Pause } from '../../pace';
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
/** In characters: how much is parsed between two pauses. */
const SLICE = 16_384;

const localName = (name: string): string => name.slice(name.indexOf(':') + 1);

async function parse(markup: string, xmlMode: boolean, pause: Pause): Promise<XmlElement> {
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
      const last = parent.children.at(-1);
      if (last?.name === '') last.text += text;
      else parent.children.push({ name: '', attributes: {}, children: [], text });
    },
    onclosetag: () => void open.pop(),
  };
  const parser = new Parser(handler, { xmlMode });
  for (let at = 0; at < markup.length; at += SLICE) {
    await pause();
    parser.write(markup.slice(at, at + SLICE));
  }
  parser.end();
  await pause();
  return root;
}

export const parseHtml = (html: string, pause: Pause): Promise<XmlElement> => parse(html, false, pause);

/** Gives the outermost element. */
export async function parseXml(xml: string, pause: Pause): Promise<XmlElement> {
  const root = await parse(xml, true, pause);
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
