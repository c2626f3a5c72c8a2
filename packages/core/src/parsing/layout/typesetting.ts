import { commonest } from '../../lists';
import { styleOf, type Cell } from './cells';

/** How a resume sets its running text. */
export interface Typesetting {
  size: number;
  style: number;
}

const USUAL_SIZE = 10;

/** Long lines are surely running text, so they count for more than their length. */
const weightOf = ({ text }: Cell): number => text.length * Math.sqrt(text.length);

/** To the nearest half point. */
export const bodySizeOf = (cells: Cell[]): number =>
  (commonest(cells, ({ size }) => Math.round(2 * size), weightOf) ?? 2 * USUAL_SIZE) / 2;

export const typesettingOf = (cells: Cell[]): Typesetting => ({
  size: bodySizeOf(cells),
  style: commonest(cells, styleOf, weightOf) ?? 0,
});
