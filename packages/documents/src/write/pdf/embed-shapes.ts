import type { PDFDocument, PDFRef } from '@cantoo/pdf-lib';
import { SHAPE_UNITS } from '../../designs';
import type { PlacedText } from './page-layout';

/** By path. Each is stored once, however often it is drawn. */
export type Shapes = Map<string, PDFRef>;

const OPERATORS: Record<string, string> = { M: 'm', L: 'l', C: 'c', Z: 'h' };
const REACH = 3 * SHAPE_UNITS;

export function embedShapes({ context }: PDFDocument, runs: PlacedText[]): Shapes {
  const paths = new Set(runs.flatMap(({ shapes = [] }) => shapes.map(({ path }) => path)));
  const embed = (path: string) => {
    const steps = [...path.matchAll(/([MLCZ])([^MLCZ]*)/g)].map(
      ([, step, points]) => `${points} ${OPERATORS[step ?? '']}`,
    );
    const scale = 1 / SHAPE_UNITS;
    return context.register(
      context.flateStream(`${steps.join('\n')} f`, {
        Type: 'XObject',
        Subtype: 'Form',
        BBox: [-REACH, -REACH, REACH, REACH],
        Matrix: [scale, 0, 0, -scale, 0, 0],
      }),
    );
  };
  return new Map([...paths].map((path) => [path, embed(path)]));
}
