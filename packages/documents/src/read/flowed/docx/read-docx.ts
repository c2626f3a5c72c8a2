import type { Steps } from '@honest-resume/core/steps';
import { fileProblem } from '../../problems';
import type { FlowedDocument } from '../blocks';
import { childAt, findAll, type XmlElement } from '../xml';
import type { Archive } from '../zip';
import { blocksInSteps, blocksOf, EMU_PER_POINT } from './blocks';
import { formatsFrom } from './formats';
import { listMarksOf } from './lists';

const hasColumnSection = (body: XmlElement): boolean =>
  findAll(body, 'cols').some(({ attributes }) => Number(attributes.num) > 1);

const hasBackdrop = (part: XmlElement): boolean =>
  findAll(part, 'anchor', 'pict', 'background', 'framePr').length > 0;

const picturesIn = (part: XmlElement) =>
  findAll(part, 'inline')
    .filter((drawing) => findAll(drawing, 'blip').length > 0)
    .map((drawing) => {
      const { cx, cy } = childAt(drawing, 'extent')?.attributes ?? {};
      return { width: Number(cx) / EMU_PER_POINT, height: Number(cy) / EMU_PER_POINT };
    });

export function* readDocx(archive: Archive): Steps<FlowedDocument> {
  const formats = formatsFrom(archive.xml('word/styles.xml'));
  const hasMark = listMarksOf(archive.xml('word/numbering.xml'));
  const partsNamed = (kind: string) =>
    archive.names
      .filter((name) => name.replace(/\d*\.xml$/, '') === `word/${kind}`)
      .flatMap((name) => {
        const root = archive.xml(name);
        const targets = findAll(archive.xml(`${name.replace('/', '/_rels/')}.rels`), 'Relationship');
        const links = new Map(targets.map(({ attributes: { Id, Target } }) => [Id, Target]));
        return root ? { root, context: { formats, hasMark, links } } : [];
      });
  const [document] = partsNamed('document');
  if (!document || !childAt(document.root, 'body')) throw fileProblem('damaged-file');
  const headers = partsNamed('header');
  return {
    body: yield* blocksInSteps(document.root, document.context),
    headers: headers.map(({ root, context }) => blocksOf(root, context)),
    footers: partsNamed('footer').map(({ root, context }) => blocksOf(root, context)),
    hasColumns: hasColumnSection(document.root),
    hasBackdrop: [document, ...headers].some(({ root }) => hasBackdrop(root)),
    pictures: picturesIn(document.root),
    printedPages: Number(childAt(archive.xml('docProps/app.xml'), 'Pages')?.text) || undefined,
  };
}

/** Word 2003's XML, which programs that write "Word files" often name `.doc`. It is all in one part. */
export function readWordXml(root: XmlElement): FlowedDocument {
  const context = {
    formats: formatsFrom(childAt(root, 'styles')),
    hasMark: listMarksOf(undefined),
    links: new Map(),
  };
  const partsNamed = (name: string) => findAll(root, name).map((part) => blocksOf(part, context));
  return {
    body: partsNamed('body').flat(),
    headers: partsNamed('hdr'),
    footers: partsNamed('ftr'),
    hasColumns: hasColumnSection(root),
    hasBackdrop: hasBackdrop(root),
  };
}
