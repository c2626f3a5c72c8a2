import type { Line, ParseMark } from '../resume';
import type { Cell } from './layout/cells';
import type { FieldSource } from './parsed-resume';

/** The box around those of the cells that are on the first one's page. */
function sourceOf(cells: Cell[]): FieldSource | undefined {
  const first = cells[0];
  if (!first) return undefined;
  let { x, y, right } = first;
  let bottom = y;
  for (const cell of cells) {
    if (cell.page !== first.page) continue;
    x = Math.min(x, cell.x);
    y = Math.min(y, cell.y);
    right = Math.max(right, cell.right);
    bottom = Math.max(bottom, cell.y + cell.height);
  }
  return { page: first.page, box: { x, y, width: right - x, height: bottom - y } };
}

/** Hands out ids, and notes where each field came from and which were guessed. */
export class Recorder {
  readonly sources: Record<string, FieldSource> = {};
  readonly doubts: ParseMark[] = [];
  private count = 0;

  id(kind: 'section' | 'entry' | 'group' | 'line'): string {
    return `${kind}-${++this.count}`;
  }

  note(key: string, cells: Cell[]): void {
    const source = sourceOf(cells);
    if (source) this.sources[key] = source;
  }

  line(text: string, cells: Cell[], { prose = false } = {}): Line {
    const id = this.id('line');
    this.note(id, cells);
    return prose ? { id, text, prose } : { id, text };
  }
}
