import { counted } from '../lists';
import { isWorkSection, type Resume } from '../resume';
import { atEntry, dealPoints, PART_WEIGHTS, shareOf, type PartResult } from './parts';
import type { Place } from './score-types';
import type { Statement } from './statements';

/** As many figures as a person can look up in one sitting. */
const FIGURES_IN_A_STEP = 5;

const placeOf = ({ line }: Statement): Place => ({ kind: 'line', id: line.id });

function withNothingToCount(resume: Resume, setAside: Statement[]): PartResult {
  const [declined] = setAside;
  const entry = resume.sections.filter(isWorkSection).flatMap(({ entries }) => entries)[0];
  const where = declined ? { place: placeOf(declined), quote: declined.text } : atEntry(entry);
  const message = declined
    ? `Every bullet is marked “No figure” (${setAside.length} set aside), so there is none to count.`
    : 'There are no bullets to count yet.';
  const remedy = declined
    ? 'Add a real figure to any bullet, if you remember one.'
    : entry
      ? 'Add bullets that say what you did, with real figures where you have them.'
      : 'Add a job, project or volunteering, with bullets that say what you did.';
  const points = PART_WEIGHTS.quantification;
  return {
    note: message,
    losses: [{ points, ...where, message, remedy }],
    steps: declined ? [] : [{ points, upTo: true, place: where.place, message: remedy }],
  };
}

/** The share of bullets that have a figure, leaving out those marked "No figure". */
export function quantificationPart(resume: Resume, statements: Statement[]): PartResult {
  const having = (kind: Statement['figure']) => statements.filter(({ figure }) => figure === kind);
  const [withFigure, withoutFigure, setAside] = [having('given'), having('lacking'), having('declined')];
  const total = withFigure.length + withoutFigure.length;
  if (total === 0) return withNothingToCount(resume, setAside);

  const earnedWith = (more: number) => shareOf('quantification', withFigure.length + more, total);
  const gainFrom = (more: number) => earnedWith(more) - earnedWith(0);
  const toNextPoint = withoutFigure.findIndex((_, index) => gainFrom(index + 1) > 0) + 1;
  const note = [
    `${withFigure.length} of ${counted(total, 'bullet')} ${withFigure.length === 1 ? 'has' : 'have'} a figure.`,
    ...(toNextPoint > 0
      ? [
          `${toNextPoint} more would win ${gainFrom(toNextPoint) > 1 ? `${gainFrom(toNextPoint)} points` : 'the next point'}.`,
        ]
      : []),
    ...(setAside.length > 0 ? [`${setAside.length} set aside as “No figure”.`] : []),
  ].join(' ');

  const losses = dealPoints(PART_WEIGHTS.quantification - earnedWith(0), withoutFigure).map(
    ({ item, points }) => ({
      points,
      place: placeOf(item),
      quote: item.text,
      message: `This ${item.line.prose ? 'sentence' : 'bullet'} has no figure.`,
      remedy: `${item.place.question} Add the real figure, or choose “No figure”.`,
    }),
  );
  const asked = Math.max(toNextPoint, Math.min(FIGURES_IN_A_STEP, withoutFigure.length));
  const message =
    asked === 1 ? 'Add a real figure to the bullet that lacks one.' : `Add real figures to ${asked} bullets.`;
  const steps = losses.slice(0, 1).map(({ place }) => ({ points: gainFrom(asked), place, message }));
  return { note, losses, steps };
}
