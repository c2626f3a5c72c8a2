import { verbOf, wordSet, type Token } from '../text';
import type { Mention } from './mentions';
import { wordingsOf } from './term';

// Whether a license or a skill that a line names is the writer's own.

// "With a CDL" may be the writer's own, so "with" is not among these.
const colleagues = wordSet('alongside under by assist assisting support supporting help helping');
const PERSON = /[a-z]{2}(?:er|or|ant|ist|ian)$|\b(?:nurse|aide|paramedic)$/i;
const attaining =
  wordSet(`as was am became pass passed passing earn earned earning obtained completed achieved
  attained received awarded hold held holding have maintain maintained renewed`);

/** Whether a title such as "Registered Nurse" is somebody else's: "assisted the RN", "trained LPNs". */
export function namesSomeoneElse(
  tokens: readonly Token[],
  { first, last, wording, term }: Pick<Mention, 'first' | 'last' | 'wording' | 'term'>,
): boolean {
  const title = tokens[last];
  if (!title || /^(licen[sc]e|certificat|permit|card|endorsement|clearance|credential)/.test(title.key))
    return false;
  if (/s$/.test(title.text) && !/s$/i.test(wording)) return true;
  if (/^(licen[sc]|certifi|credential|designation)/.test(tokens[last + 1]?.key ?? '')) return false;
  const lead = tokens[first - 1]?.key ?? '';
  const before = tokens[first - (/^(the|a|an|charge|supervising)$/.test(lead) ? 2 : 1)]?.key ?? '';
  if (/^(assisted|supported|helped|notified|alerted)$/.test(before)) return true;
  // "The RN" is somebody else, unless the writer served as one or earned it. "The bar" is nobody.
  if (lead === 'the') return wordingsOf(term).some((name) => PERSON.test(name)) && !attaining.has(before);
  if (before === 'of')
    return tokens
      .slice(Math.max(0, first - 4), first)
      .some(({ key }) => /^(supervision|direction)$/.test(key));

  return colleagues.has(before);
}

const SHORT_LINE = 8;

/** A license is the writer's unless it is a colleague's, or its initials may be something else: "cut CPC by 20%". */
export function isHeld(tokens: readonly Token[], licence: Mention, mentions: Mention[]): boolean {
  // In "scheduled the LPNs, RN and aides", one colleague makes colleagues of the whole list.
  const listed = mentions.filter(
    (one) => one === licence || (one.term.kind === 'licence' && one.last === licence.first - 1),
  );
  if (listed.some((one) => namesSomeoneElse(tokens, one))) return false;
  if (!licence.term.everyday?.includes(licence.wording)) return true;
  const isHeading = tokens.length <= SHORT_LINE && !verbOf(tokens[0]?.key ?? '');
  return (
    isHeading ||
    tokens.some(({ key }) =>
      /^(certif|licen[sc]|credential|passed|earned|hold|held|registered|as$|year$)/.test(key),
    ) ||
    mentions.some((other) => other !== licence && other.term.field === licence.term.field)
  );
}
