import type { Deduction, Place } from '@honest-resume/core/scoring';
import { useCallback, useMemo, useState } from 'react';
import type { OwnScore } from './own-score';
import { spotIdOf, type Selection } from './spot';
import { SpotNote } from './spot-note';

export type ShowPlace = (place: Place, comeBack: () => void) => void;

function pointsBySpot(deductions: Deduction[]): Map<string, number> {
  const lost = new Map<string, number>();
  for (const { place, points } of deductions)
    lost.set(spotIdOf(place), (lost.get(spotIdOf(place)) ?? 0) + points);
  return lost;
}

/** The place on the resume that is open, reached by a tap on it or on one of its deductions. */
export function useSelection(own: OwnScore | undefined): { selection?: Selection; showPlace: ShowPlace } {
  const [selected, setSelected] = useState<{ id: string; visit: number; comeBack: () => void }>();
  const showPlace: ShowPlace = useCallback(
    (place, comeBack) =>
      setSelected((old) => ({ id: spotIdOf(place), visit: (old?.visit ?? 0) + 1, comeBack })),
    [],
  );
  const onSelect = useCallback(
    (spotId: string, comeBack: () => void) =>
      setSelected((old) => (old?.id === spotId ? undefined : { id: spotId, visit: 0, comeBack })),
    [],
  );

  const selection = useMemo((): Selection | undefined => {
    function close() {
      setSelected(undefined);
      selected?.comeBack();
    }
    return (
      own && {
        selectedId: selected?.id,
        visit: selected?.visit ?? 0,
        note: selected && <SpotNote id={selected.id} own={own} onDone={close} />,
        pointsLost: pointsBySpot(own.score.deductions),
        withoutFigure: own.withoutFigure,
        onSelect,
      }
    );
  }, [own, selected, onSelect]);
  return { selection, showPlace };
}
