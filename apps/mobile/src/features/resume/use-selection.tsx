import { bulletsOf, hasFigure, linesOf, type Resume } from '@honest-resume/core/resume';
import type { Deduction, Place, Score } from '@honest-resume/core/scoring';
import { useCallback, useState } from 'react';
import type { SavedResumeHandle } from '@/storage/use-saved-resume';
import type { Selection } from './spot';
import { SpotNote } from './spot-note';
import { useTidyOnLeaving } from './use-tidy';

export type ShowPlace = (place: Place, comeBack: () => void) => void;

const spotIdOf = (place: Place): string => ('id' in place ? place.id : place.kind);

function pointsBySpot(deductions: Deduction[]): Map<string, number> {
  const lost = new Map<string, number>();
  for (const { place, points } of deductions)
    lost.set(spotIdOf(place), (lost.get(spotIdOf(place)) ?? 0) + points);
  return lost;
}

const idsWithoutFigure = (resume: Resume): Set<string> =>
  new Set(
    bulletsOf(resume).flatMap(({ line }) => (line.declinedFigure || hasFigure(line.text) ? [] : line.id)),
  );

/** The place on the resume that is open, reached by a tap on it or on one of its deductions. */
export function useSelection(
  resume: SavedResumeHandle,
  score: Score,
): { selection: Selection; showPlace: ShowPlace } {
  const [selected, setSelected] = useState<{ id: string; visit: number; comeBack: () => void }>();
  const openLine = selected && linesOf(resume.saved.content).find(({ line }) => line.id === selected.id);
  useTidyOnLeaving(resume.saved.id, openLine?.line.id);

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

  const withoutFigure = idsWithoutFigure(resume.saved.content);
  // A list of skills is one spot, whose margin adds up what its skills lost.
  const heldIds = linesOf(resume.saved.content).flatMap(({ line, group }) =>
    group && group.id === selected?.id ? line.id : [],
  );
  const note = selected && (
    <SpotNote
      resume={resume}
      id={selected.id}
      deductions={score.deductions.filter(({ place }) => [selected.id, ...heldIds].includes(spotIdOf(place)))}
      lacksFigure={withoutFigure.has(selected.id)}
      total={score.total}
      onDone={() => {
        setSelected(undefined);
        selected.comeBack();
      }}
    />
  );
  return {
    showPlace,
    selection: {
      selectedId: selected?.id,
      visit: selected?.visit ?? 0,
      note,
      pointsLost: pointsBySpot(score.deductions),
      withoutFigure,
      onSelect,
    },
  };
}
