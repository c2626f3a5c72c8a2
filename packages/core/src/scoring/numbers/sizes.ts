import { isPlural, type Deed, type NounPhrase, type Reading } from '../../text';
import { FUNDS, LEADING_VERBS, TAKINGS, TEAMS } from './cues';
import { after, before, didYou, isBare, isClaimed, named, typically, wordAfter, type Place } from './place';

const wasOrIs = ({ tense }: Reading, many: boolean): string =>
  tense === 'present' ? (many ? 'are' : 'is') : many ? 'were' : 'was';

/** "Managed the budget" → "Managed the budget of $2M". */
function fund(reading: Reading, deed: Deed): Place[] {
  const object = deed.objects.find(({ head }) => FUNDS.has(head.key));
  if (
    !object ||
    object.phrases[0]?.preposition === 'of' ||
    object.words.some(({ lower }) => /^(?:design|student|product|million|multimillion)$/.test(lower))
  )
    return [];
  if (
    !LEADING_VERBS.has(deed.base) &&
    !(
      object.head.key === 'budget' &&
      /^(?:prepare|develop|create|plan|maintain|monitor|track)$/.test(deed.base)
    )
  )
    return [];
  const many = isPlural(object.head);
  const isSure = deed.objects.length === 1 && !wordAfter(reading, object)?.gap.includes(',');
  return [
    {
      unit: 'currency',
      promise: 4,
      question: `How large ${wasOrIs(reading, many)} the ${named(reading, object)}${many ? ', in all' : ''}?`,
      fill: (amount, rate) =>
        isSure ? [after(object, ` ${many ? 'totaling' : 'of'} ${amount}${rate}`)] : undefined,
    },
  ];
}

/** "Generated new sales" → "Generated $2M a year in new sales". */
function takings(reading: Reading, deed: Deed): Place[] {
  const [object] = deed.objects;
  const kind = object && TAKINGS.find(([verbs, nouns]) => verbs.has(deed.base) && nouns.has(object.head.key));
  if (!object || !kind || deed.role === 'purpose' || !isBare(object)) return [];
  const period = kind[2];
  return [
    {
      unit: 'currency',
      promise: 4,
      question: `About how much in ${named(reading, object)} ${didYou(reading)} ${deed.base}${deed.particle ? ` ${deed.particle.lower}` : ''}${typically(period)}?`,
      period,
      fill: (amount, rate) =>
        deed.objects.length === 1 ? [before(object, `${amount}${rate} in `)] : undefined,
    },
  ];
}

/** A team that the writer led or was one of, and not one that they only dealt with. */
function teamOf(deed: Deed): NounPhrase | undefined {
  const isTeam = ({ head }: NounPhrase) => TEAMS.has(head.key) && !isPlural(head);
  const [object] = deed.objects;
  if (object && isTeam(object) && LEADING_VERBS.has(deed.base)) return object;
  return deed.phrases
    .filter(({ preposition }) => /^(?:on|in|of)$/.test(preposition))
    .flatMap(({ objects }) => objects.slice(0, 1))
    .find((noun) => isTeam(noun) && noun.words[0]?.lower === 'a');
}

/** "Led a team" → "Led a team of 8"; "a team of cooks" → "a team of 8 cooks"; "Trained staff" → "Trained 8 staff". */
function team(reading: Reading, deed: Deed): Place[] {
  const noun = teamOf(deed);
  if (!noun) return [];
  const members = noun.phrases[0]?.preposition === 'of' ? noun.phrases[0].objects[0] : undefined;
  const isUncounted = noun.head.key === 'staff' && isBare(noun);
  const question = isUncounted
    ? `About how many people ${didYou(reading)} ${deed.base}?`
    : `How many people ${wasOrIs(reading, true)} on the ${noun.head.key}?`;
  const fill = (amount: string, rate: string) => {
    if (isUncounted)
      return deed.objects.length === 1 ? [before(noun, `${amount} `), after(noun, rate)] : undefined;
    if (rate) return undefined;
    if (!members) return [after(noun, ` of ${amount}`)];
    return isBare(members) && noun.phrases[0]?.objects.length === 1
      ? [before(members, `${amount} `)]
      : undefined;
  };
  return [{ unit: 'count', promise: 4, question, counts: members?.head.key ?? 'person', fill }];
}

/** The money and the people in the writer's charge. */
export const sizesOf = (reading: Reading, deed: Deed): Place[] =>
  isClaimed(deed) ? [fund, takings, team].flatMap((find) => find(reading, deed)) : [];
