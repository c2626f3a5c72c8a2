import { defined, type Placement, type Style } from '../blocks';
import { styleSheet } from '../styles';
import { childAt, findAll, valueAt, type XmlElement } from '../xml';

export interface Format extends Style, Placement {
  hidden?: boolean;
  /** The id of its list, where "0" takes it out of any. */
  list?: string;
}

const numberOf = (text: string | undefined, perPoint: number): number | undefined =>
  Number.isFinite(Number(text)) ? Number(text) / perPoint : undefined;
/** Word measures in twentieths of a point. */
export const pointsOf = (twips: string | undefined): number | undefined => numberOf(twips, 20);

const isShaded = (properties: XmlElement | undefined): true | undefined =>
  !/^(?:auto|FFFFFF)$/i.test(childAt(properties, 'shd')?.attributes.fill ?? 'auto') ||
  (valueAt(properties, 'shd') ?? 'clear') === 'solid' ||
  (valueAt(properties, 'highlight') ?? 'none') !== 'none' ||
  undefined;

function runFormat(properties: XmlElement | undefined): Format {
  const flag = (name: string) =>
    childAt(properties, name) && !/^(?:0|false|off)$/.test(valueAt(properties, name) ?? '');
  return defined({
    fontSize: numberOf(valueAt(properties, 'sz'), 2) || undefined,
    bold: flag('b'),
    italic: flag('i'),
    capitals: flag('caps'),
    hidden: flag('vanish'),
    color: valueAt(properties, 'color')?.replace(/^(?:auto|000000)$/, ''),
    shaded: isShaded(properties),
  });
}

function paragraphFormat(properties: XmlElement | undefined): Format {
  const { left, start, hanging } = childAt(properties, 'ind')?.attributes ?? {};
  const { before, after } = childAt(properties, 'spacing')?.attributes ?? {};
  const indent = pointsOf(left ?? start);
  return defined({
    indent: indent && indent - (pointsOf(hanging) ?? 0),
    spaceBefore: pointsOf(before),
    spaceAfter: pointsOf(after),
    align: valueAt(properties, 'jc'),
    list: valueAt(properties, 'numPr', 'numId') ?? valueAt(properties, 'listPr', 'ilfo'),
    shaded: isShaded(properties),
    listLevel: numberOf(valueAt(properties, 'numPr', 'ilvl'), 1),
  });
}

export interface Formats {
  ofParagraph(paragraph: XmlElement): Format;
  ofRun(run: XmlElement, paragraph: Format): Format;
}

/** Resolves formatting through the document's defaults and its styles, which build on one another. */
export function formatsFrom(styles: XmlElement | undefined): Formats {
  const elements = new Map(findAll(styles, 'style').map((style) => [style.attributes.styleId, style]));
  const normal = [...elements.values()].find(
    ({ attributes }) => attributes.type === 'paragraph' && attributes.default,
  )?.attributes.styleId;
  const defaults = {
    ...runFormat(childAt(styles, 'docDefaults', 'rPrDefault', 'rPr')),
    ...paragraphFormat(childAt(styles, 'docDefaults', 'pPrDefault', 'pPr')),
  };
  const styled = styleSheet<string | undefined, XmlElement, Format>(elements, (style, base) => ({
    ...base(valueAt(style, 'basedOn')),
    ...paragraphFormat(childAt(style, 'pPr')),
    ...runFormat(childAt(style, 'rPr')),
  }));
  return {
    ofParagraph: (paragraph) => ({
      ...defaults,
      ...styled(valueAt(paragraph, 'pPr', 'pStyle') ?? normal),
      ...paragraphFormat(childAt(paragraph, 'pPr')),
    }),
    ofRun: (run, paragraph) => ({
      ...paragraph,
      ...styled(valueAt(run, 'rPr', 'rStyle')),
      ...runFormat(childAt(run, 'rPr')),
    }),
  };
}
