import type { Section } from '@honest-resume/core/resume';
import { useMemo } from 'react';
import { useGradually } from '@/ui/use-gradually';
import { onlyRows, rowIdsOf } from './rows';

const ROWS_AT_A_TIME = 12;
const ROWS_IN_A_SCREEN = 24;

/** What cannot wait. */
interface Urgent {
  /** A row to scroll to. */
  wantedId: string | undefined;
  /** The first rows show without scrolling. */
  inView: boolean;
}

/**
 * A resume's sections, drawn a few rows at a time once their screen shows. In the end all of it is drawn, so that
 * a screen reader, the Tab key and the browser's search reach every line.
 */
export function useDrawnSections(sections: Section[], { wantedId, inView }: Urgent): Section[] {
  const ids = useMemo(() => rowIdsOf(sections), [sections]);
  const wantedAt = wantedId ? ids.indexOf(wantedId) : -1;
  // The rows below the wanted one give the pane room to scroll it into place.
  const atOnce = wantedAt >= 0 || inView ? wantedAt + ROWS_IN_A_SCREEN : 0;
  const drawn = useGradually(ids, ROWS_AT_A_TIME, atOnce);
  return drawn.length === ids.length ? sections : onlyRows(sections, new Set(drawn));
}
