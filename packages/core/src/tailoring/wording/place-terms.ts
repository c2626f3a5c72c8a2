import { certainlyShows, listFor, type Evidence, type Meanings, type TermMatch } from '../../evidence';
import { maxBy } from '../../lists';
import { phraseKey } from '../../text';
import { lookUp } from '../../vocabulary';
import { partId, type Change } from '../tailoring-types';
import { addTerm, type Draft } from './drafts';
import { inMidSentence, readsAsName } from './posting-wording';
import { capitalized } from './sentence-edits';

/** A third would read as stuffing. */
const TERMS_PER_LINE = 2;

/** Moves the evidence in a split paragraph to the part that holds it. */
export function inParts(matches: TermMatch[], splits: Change[], meanings: Meanings): TermMatch[] {
  const partsOf = new Map(
    splits.flatMap((split) => (split.kind === 'split' ? [[split.lineId, split.parts]] : [])),
  );
  function moved(evidence: Evidence): Evidence {
    const { id, text, start, end, wording } = evidence;
    const shown = text.slice(start, end).toLowerCase();
    const parts = (partsOf.get(id) ?? []).map((part, at) => ({
      part,
      at,
      from: part.toLowerCase().indexOf(shown),
    }));
    const best = maxBy(parts, ({ part, from }) => Number(from >= 0) + meanings.similarity(part, wording));
    if (!best) return evidence;
    const span =
      best.from < 0
        ? { start: 0, end: best.part.length }
        : { start: best.from, end: best.from + shown.length };
    return { ...evidence, ...span, id: partId(id, best.at), text: best.part };
  }
  return matches.map((match) => ({ ...match, evidence: match.evidence.map(moved) }));
}

/** Gives a term that the resume says differently to a line that shows it. Returns its evidence if no line can take it. */
export function placeTerm({ state, evidence }: TermMatch, drafts: Map<string, Draft>): Evidence[] {
  const [first] = evidence;
  if (state !== 'saidDifferently' || !first) return [];
  const homes = evidence.flatMap((place) => {
    const draft = place.at === 'line' ? drafts.get(place.id) : undefined;
    return draft && draft.wanted.length < TERMS_PER_LINE ? { place, draft } : [];
  });
  if (homes.some(({ draft, place }) => addTerm(draft, place))) return [];
  // A model may find a way where rules have none.
  homes.find(({ draft }) => draft.voice)?.draft.wanted.push(first.wording);
  return [first];
}

/** Lists a term under Skills. A license is not a skill, and a command such as "arrange travel" is no name for one. */
export function skillFor({ wording, text, start, end, how, certainty }: Evidence): Change[] {
  const name = capitalized(inMidSentence(wording));
  const term = lookUp(wording);
  // A lone ordinary word, such as "Fashion", names no skill.
  const isListable =
    readsAsName(wording) &&
    term?.kind !== 'licence' &&
    !/\blanguages?$/i.test(wording) &&
    (!!term || /[ A-Z]/.test(inMidSentence(wording)));
  // "MS Office" beside "Microsoft Office" would only look careless.
  const isListedAlready = how === 'otherName' && end - start === text.length;
  const isTheirOwnWord = how === 'literal' || certainty === 'confirmed';
  if (isListedAlready || !(isListable || isTheirOwnWord) || certainlyShows(name, wording)?.how !== 'literal')
    return [];
  const lineId = `skill:${phraseKey(wording)}`;
  const isCredential = listFor(wording) === 'certificates';
  const explanation =
    certainty === 'confirmed'
      ? `You told us that you have this${isCredential ? '. It goes under Certifications' : ' skill'}.`
      : `Lists the name that employers use for what you wrote: “${text}”`;
  return [
    {
      id: `add:${lineId}`,
      kind: 'addSkill',
      lineId,
      ...(isCredential && { isCredential }),
      reason: 'keyword',
      explanation,
      before: '',
      after: name,
    },
  ];
}
