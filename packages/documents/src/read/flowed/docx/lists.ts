import { findAll, valueAt, type XmlElement } from '../xml';

/** Tells whether the items of a list show a mark. Headings are often in a list that shows none. */
export function listMarksOf(numbering: XmlElement | undefined): (list: string, level: number) => boolean {
  const isBare = (level: XmlElement) => valueAt(level, 'numFmt') === 'none' && !valueAt(level, 'lvlText');
  const bareLevels = new Map(
    findAll(numbering, 'abstractNum').map((kind) => [
      kind.attributes.abstractNumId,
      findAll(kind, 'lvl').map(isBare),
    ]),
  );
  const kinds = new Map(
    findAll(numbering, 'num').map((list) => [list.attributes.numId, valueAt(list, 'abstractNumId')]),
  );
  return (list, level) => list !== '0' && !bareLevels.get(kinds.get(list))?.[level];
}
