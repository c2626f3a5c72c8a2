import { inRuns } from '../lists';
import { isAcronym, isFunctionWord, tokenize, wordSet } from '../text';
import type { DegreeName } from './degree-names';
import { MUST, PREFERRED } from './demand-words';
import { rankOf, type DegreeCriterion, type Found } from './requirement';
import { boundsOf, choicesIn } from './words';

const RELATED =
  /\b(related|relevant|similar|comparable|appropriate|applicable|pertinent|equivalent|other|quantitative|technical)\b/i;
const OPENS_FIELDS =
  /^(?: of (?:applied )?(?:science|arts))?(?: degree)?(?: ?\([^)]{0,30}\))?,?(?: (?:from|at|including|issued|earned|is required|required)\b[^;]{0,90}?)?(?: ?(?:\bin|\bschool of|with (?:an? )?(?:\w+ )?(?:focus|major|emphasis|concentration|speciali[sz]ation) (?:on|in))| of(?! (?:science|arts)\b)|(?<=^|degree) ?[:–-]) /i;
const ENDS_FIELDS =
  /[;(\d]|(?<=\b(?:field|discipline|area)s?),|\.(?: |$)|,? (?:from|with|plus|including|is|are|required|preferred|desired|that|which|accredited|issued|at least|as described|and (?:an?|minimum|have|experience|proven|strong|\w+ to))\b| [-–] /i;
/** These stand around a field: "a related field of engineering". */
const AROUND_FIELD = wordSet(
  'closely related field discipline area concentration course degree more preferably ideally',
);
/** What is left of a choice that only says "or a similar subject". */
const NO_FIELD = wordSet('one another major subject study following higher least');
const OTHER_ROUTE = /\b(?:experience|years?|combination|equivalent)\b/i;
const BETWEEN_DEGREES = /^(?: of (?:science|arts))?(?: degree)?[\s,/(]*(?:(?:and\/)?or |with )?(?:an? )?$/i;

const isField = (choice: string): boolean =>
  !OTHER_ROUTE.test(choice) &&
  tokenize(choice).some(
    ({ key }) => !NO_FIELD.has(key) && !RELATED.test(key) && (!isFunctionWord(key) || isAcronym(choice)),
  );

/** "Accounting degree". */
const FIELD_BEFORE =
  /\b(?!(?:hold|year|level|good|completed|required|minimum|recent)\b)([a-z]{3,}(?: science| engineering)?) $/i;

function fieldsOf(
  before: string,
  named: string,
  after: string,
): Pick<DegreeCriterion, 'fields' | 'orRelated'> {
  const opening = (OPENS_FIELDS.exec(after) ?? /^[^;]*? credits in /.exec(after))?.[0] ?? '';
  const [list = ''] = opening
    ? after
        .slice(opening.length)
        .replace(/^.{0,50}following.{0,20}:/, '')
        .split(ENDS_FIELDS)
    : [];
  const leading = named.toLowerCase() === 'degree' ? (FIELD_BEFORE.exec(before)?.[1] ?? '') : '';
  const isWish = MUST.test(opening) && PREFERRED.test(after);
  const choices = isWish ? [] : choicesIn(list || leading);
  return {
    fields: choices.map((choice) => choice.slice(...boundsOf(choice, AROUND_FIELD))).filter(isField),
    orRelated: RELATED.test(list) || /credits|course/.test(opening) || /\b(relevant|related) $/i.test(before),
  };
}

/** The degrees that a sentence asks for. `endOf` gives the place where the next thing asked for begins. */
export function findDegrees(text: string, names: DegreeName[], endOf: (from: number) => number): Found[] {
  // "BS, MS or PhD in physics" is one demand, for the lowest of them.
  const runs = inRuns(names, (name, previous) => BETWEEN_DEGREES.test(text.slice(previous.end, name.start)));
  return runs.map((run, at) => {
    const [{ start }] = run;
    const end = run.at(-1)?.end ?? start;
    const lowest = run.reduce((low, name) => (rankOf(name.level) < rankOf(low.level) ? name : low));
    const after = text.slice(end, Math.min(endOf(end), runs[at + 1]?.[0].start ?? text.length));
    const asked =
      lowest.level === 'highSchool'
        ? { fields: [], orRelated: false }
        : fieldsOf(text.slice(0, start), text.slice(start, end), after);
    const fields = asked.fields.length || !lowest.field ? asked.fields : [lowest.field];
    return { start, end, criterion: { kind: 'degree', level: lowest.level, ...asked, fields } };
  });
}
