import { findDegreeNames, type DegreeName } from './degree-names';
import { PREFERRED } from './demand-words';
import { DEGREE_LEVELS, type DegreeCriterion, type Found } from './requirement';
import { choicesIn } from './words';

const RELATED =
  /\b(related|relevant|similar|comparable|appropriate|applicable|equivalent|other|quantitative|technical)\b/i;
const OPENS_FIELDS =
  /^(?: of (?:applied )?(?:science|arts))?(?: degree)?(?: ?\([^)]{0,30}\))?,?(?: (?:from|at|including|issued|earned|is required|required)\b[^;]{0,90}?)?(?: ?(?:\bin|\bschool of|with (?:an? )?(?:\w+ )?(?:focus|major|emphasis|concentration|speciali[sz]ation) (?:on|in))| of(?! (?:science|arts)\b)|(?<=^|degree) ?[:–-]) /i;
const ENDS_FIELDS =
  /[;(\d]|(?<=\b(?:field|discipline|area)s?),|\.(?: |$)|,? (?:from|with|plus|including|is|are|required|preferred|desired|that|which|accredited|and (?:an?|at least|minimum|have|experience|proven|strong|\d))\b| [-–] /i;
/** What is left of a choice that only says "or a related field". */
const NO_FIELD =
  /^(?:(?:an?|any|the|one|of|closely|other|another|related|relevant|similar|equivalent|comparable|appropriate|applicable|technical|quantitative|fields?|disciplines?|areas?|majors?|subjects?|study|degree|following|etc|and|higher|above|\W+)\b ?)*$|\b(?:experience|years?|combination)\b/i;
/** "Accounting degree". */
const FIELD_BEFORE =
  /\b(?!(?:a|an|the|have|has|hold|with|or|and|of|year|level|your|relevant|related|good|completed|required|minimum|recent)\b)([a-z]{3,}(?: science| engineering)?) $/i;

function fieldsOf(
  before: string,
  named: string,
  after: string,
): Pick<DegreeCriterion, 'fields' | 'orRelated'> {
  const opening = (OPENS_FIELDS.exec(after) ?? /^[^;]*? credits in /.exec(after))?.[0];
  const isInstitution = opening !== undefined && /\b(experience|education in|years?)\b/i.test(opening);
  const list =
    opening && !isInstitution
      ? (after
          .slice(opening.length)
          .replace(/^.{0,50}following.{0,20}:/, '')
          .split(ENDS_FIELDS)[0] ?? '')
      : '';
  const leading = /^degree$/i.test(named) ? (FIELD_BEFORE.exec(before)?.[1] ?? '') : '';
  const isWish = /required/i.test(opening ?? '') && PREFERRED.test(after);
  const choices = isWish ? [] : choicesIn((list || leading).replace(/,? (?:and|plus|with)\W*$/, ''));
  const fields = choices
    .filter((choice) => !NO_FIELD.test(choice))
    .map((choice) => choice.replace(/(?:[- ]related)?(?: fields?| disciplines?| concentration)?$/i, ''));
  return {
    fields,
    orRelated:
      RELATED.test(list) || /credits|course/.test(opening ?? '') || /\b(relevant|related) $/i.test(before),
  };
}

const rankOf = ({ level }: DegreeName): number => DEGREE_LEVELS.indexOf(level);

/** The degrees that a sentence asks for. `endOf` gives the place where the next thing asked for begins. */
export function findDegrees(text: string, endOf: (from: number) => number): Found[] {
  // "BS, MS or PhD in physics" is one demand, for the lowest of them.
  const runs: [DegreeName, ...DegreeName[]][] = [];
  for (const name of findDegreeNames(text)) {
    const run = runs.at(-1);
    const between = text.slice(run?.at(-1)?.end, name.start);
    if (
      run &&
      /^(?: of (?:science|arts))?(?: degree)?[\s,/(]*(?:(?:and\/)?or |with )?(?:an? )?$/i.test(between)
    )
      run.push(name);
    else runs.push([name]);
  }
  return runs.map((run, at) => {
    const [{ start }] = run;
    const end = run.at(-1)?.end ?? start;
    const lowest = run.reduce((low, name) => (rankOf(name) < rankOf(low) ? name : low));
    const after = text.slice(end, Math.min(endOf(end), runs[at + 1]?.[0].start ?? text.length));
    const asked =
      lowest.level === 'highSchool'
        ? { fields: [], orRelated: false }
        : fieldsOf(text.slice(0, start), text.slice(start, end), after);
    const fields = asked.fields.length || !lowest.field ? asked.fields : [lowest.field];
    return { start, end, criterion: { kind: 'degree', level: lowest.level, ...asked, fields } };
  });
}
